import { BookmarkPlus, Highlighter, MessagesSquare } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import type { Library } from "@/lib/library/library";
import { cleanTags } from "@/lib/library/tags";
import type { Connection, Destination } from "../connection";
import type { Errand, OpenPage, Report } from "../errand";
import { CopyCitation } from "./copy-citation";
import { DestinationFields, TagsField } from "./filing-fields";
import { ReportNotice } from "./report-notice";
import { useErrand } from "./use-errand";
import { useFolders, useHeldFile, useTags } from "./use-library";
import { WorkCard } from "./work-card";

interface SaveFormProps {
  connection: Connection;
  page: OpenPage;
  libraries: Library[];
  lastUsed?: Destination;
}

export function SaveForm({ connection, page, libraries, lastUsed }: SaveFormProps): ReactNode {
  const { report, send } = useErrand(page);
  const [chosen, setChosen] = useState(lastUsed);
  const [typedTags, setTypedTags] = useState<string>();

  // The place last used may have been deleted since.
  const library =
    libraries.find(({ id }) => id === chosen?.libraryId) ??
    libraries.find(({ type }) => type === "personal")!;
  const folders = useFolders(connection, library.id);
  const folder = folders.data?.find(({ id }) => id === chosen?.folderId);
  const destination = { libraryId: library.id, folderId: folder?.id };

  const knownTags = useTags(connection, library.id).data?.items ?? [];
  const tags = typedTags ?? report?.tags.join(", ") ?? "";
  const held = useHeldFile(connection, library.id, page, report?.status);

  const start = (kind: Errand["kind"], selection = page.selection): void =>
    send({
      kind,
      connection,
      page: { ...page, selection },
      destination,
      tags: cleanTags(tags.split(",")),
    });
  // What went partly well lacks only its PDF. Other words may have been selected since.
  const retry = ({ status, kind, selection }: Report): void =>
    start(status === "partly" ? "save" : kind, selection);
  const stateOf = (kind: Errand["kind"]): { busy: boolean; disabled: boolean } => ({
    busy: report?.status === "working" && report.kind === kind,
    disabled: report?.status === "working" || folders.isPending,
  });

  const gainsPdf = page.pdfUrl && !held?.hasPdf;
  const saveLabel = held ? (gainsPdf ? "Add the PDF" : "Add folder and tags") : "Save to library";

  return (
    <form
      className="flex flex-col gap-3"
      onSubmit={(event) => {
        event.preventDefault();
        start("save");
      }}
    >
      <WorkCard page={page} held={held} origin={connection.origin} />
      <DestinationFields
        value={destination}
        onChange={setChosen}
        libraries={libraries}
        folders={folders.data ?? []}
      />
      <TagsField value={tags} onChange={setTypedTags} known={knownTags} />

      {report && (
        <ReportNotice report={report} origin={connection.origin} onRetry={() => retry(report)} />
      )}

      <div className="grid grid-cols-2 gap-2">
        <Button
          type="submit"
          className={page.selection ? undefined : "col-span-2"}
          {...stateOf("save")}
        >
          <BookmarkPlus />
          {saveLabel}
        </Button>
        {page.selection && (
          <Button onClick={() => start("highlight")} {...stateOf("highlight")}>
            <Highlighter />
            Save highlight
          </Button>
        )}
        <Button variant="outline" onClick={() => start("chat")} {...stateOf("chat")}>
          <MessagesSquare />
          Chat about it
        </Button>
        <CopyCitation
          connection={connection}
          item={held?.cslItem.title ? held.cslItem : { URL: page.url, ...page.cslItem }}
        />
      </div>
    </form>
  );
}
