"use client";

import type { Editor } from "@tiptap/core";
import { BookOpen, Plus } from "lucide-react";
import type { ReactNode } from "react";
import { WorkLabel } from "@/components/citations/work-label";
import { IconButton } from "@/components/ui/icon-button";
import { Loaded } from "@/components/ui/loaded";
import { ShowMore } from "@/components/ui/table";
import { TextLink } from "@/components/ui/text-link";
import { useApiList } from "@/hooks/api/use-api-list";
import { citing } from "@/hooks/citations/citing-state";
import { insertCitation } from "@/hooks/citations/edits";
import { citedItem } from "@/lib/citations/citation";
import { findFiles } from "@/lib/library/endpoints";

export function LibraryWorks({
  editor,
  query,
  canEdit,
}: {
  editor: Editor;
  query: string;
  canEdit: boolean;
}): ReactNode {
  const found = useApiList(findFiles, { query: { q: query, limit: 20 } }, { keepPrevious: true });

  if (found.data?.length === 0) {
    return (
      <p className="px-2 py-1 text-compact text-muted">
        {query ? "Nothing in your libraries matches. " : "Your libraries are empty. "}
        <TextLink href="/app/library">Add papers</TextLink>
      </p>
    );
  }

  return (
    <Loaded query={found}>
      {(files) => (
        <div className="flex flex-col gap-2">
          <ul>
            {files.map((file) => (
              <li
                key={file.id}
                className="flex items-center rounded-lg py-1.5 pl-2 hover:bg-wash/60"
              >
                <WorkLabel item={citedItem(file)} />
                {file.attachments.length > 0 && (
                  <IconButton
                    icon={BookOpen}
                    label="Open the file"
                    onClick={() => citing.of(editor).set({ reading: { fileId: file.id } })}
                  />
                )}
                {canEdit && (
                  <IconButton
                    icon={Plus}
                    label="Cite"
                    onClick={() => insertCitation(editor, citedItem(file))}
                  />
                )}
              </li>
            ))}
          </ul>
          <ShowMore list={found} />
        </div>
      )}
    </Loaded>
  );
}
