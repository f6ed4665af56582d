"use client";

import { BookmarkPlus, History, X } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Modal, ModalTitle } from "@/components/ui/dialog";
import { EmptyState } from "@/components/ui/empty-state";
import { Loaded } from "@/components/ui/loaded";
import { NameDialog } from "@/components/ui/name-dialog";
import { LIMITS } from "@/config/limits";
import { useAction } from "@/hooks/api/use-action";
import { useApiList } from "@/hooks/api/use-api-list";
import { useSessionStatus } from "@/hooks/writer/session/use-session";
import { versionsPath } from "@/hooks/writer/use-versions";
import { useWriter } from "@/hooks/writer/use-writer";
import { listVersions, saveVersion } from "@/lib/writer/endpoints";
import { VersionList } from "./version-list";
import { VersionView } from "./version-view";

const FIRST_VERSIONS = 50;

export function HistoryDialog({ onClose }: { onClose: () => void }): ReactNode {
  const { document, session } = useWriter();
  const { isSaved } = useSessionStatus(session);
  const [chosenId, choose] = useState<string>();
  const [isNaming, setNaming] = useState(false);

  const params = { id: document.id };
  const query = useApiList(
    listVersions,
    { params, query: { limit: LIMITS.listItems } },
    { whole: true, firstLimit: FIRST_VERSIONS },
  );
  const save = useAction(saveVersion, {
    refresh: [versionsPath(document.id)],
    quiet: true,
    onSuccess: ({ id }) => choose(id),
  });

  const versions = query.data ?? [];
  const index = Math.max(
    0,
    versions.findIndex(({ id }) => id === chosenId),
  );
  // A version that arrives meanwhile must not take the place of the one that is being read.
  if (!chosenId && versions[0]) choose(versions[0].id);

  return (
    <Modal onClose={onClose} className="h-full max-w-320 overflow-hidden">
      <div className="flex h-14 shrink-0 items-center gap-2 border-b pr-3 pl-5">
        <ModalTitle className="flex-1 text-xl font-semibold tracking-tight">History</ModalTitle>
        <Button variant="outline" size="sm" disabled={!isSaved} onClick={() => setNaming(true)}>
          <BookmarkPlus />
          Save a named version
        </Button>
        <Button variant="ghost" size="icon" aria-label="Close" onClick={onClose}>
          <X />
        </Button>
      </div>

      <div className="flex min-h-0 flex-1">
        <Loaded query={query}>
          {() =>
            versions.length === 0 ? (
              <EmptyState
                icon={History}
                title="No earlier versions yet"
                description="One is kept every ten minutes as you write, and before any large cut. You can also save one under a name."
              />
            ) : (
              <>
                <VersionList versions={versions} chosenId={versions[index].id} onChoose={choose} />
                <VersionView
                  version={versions[index]}
                  previous={versions[index + 1]}
                  onRestored={onClose}
                />
              </>
            )
          }
        </Loaded>
      </div>

      {isNaming && (
        <NameDialog
          title="Save a named version"
          action="Save"
          onSubmit={(name) => save.mutateAsync({ params, body: { name } })}
          onClose={() => setNaming(false)}
        />
      )}
    </Modal>
  );
}
