import type { ReactNode } from "react";
import { Badge } from "@/components/ui/badge";
import { Tab, TabList, TabPanel } from "@/components/ui/tabs";
import { useFileEdits } from "@/hooks/library/use-file-edits";
import { byline } from "@/lib/citations/byline";
import type { LibraryFile } from "@/lib/library/file";
import { sourceOf, titleOf } from "@/lib/library/titles";
import { formatDayAndTime } from "@/lib/text/dates";
import { AttachmentList } from "./attachment-list";
import { DraftText } from "./draft-text";
import { FieldRow } from "./field-row";
import { FileLabels } from "./file-labels";
import { FileNotices } from "./file-notices";
import { OtherFields } from "./other-fields";
import { Preview } from "./preview";
import { ReferenceFields } from "./reference-fields";

export function FileInfo({ saved }: { saved: LibraryFile }): ReactNode {
  const [file, save] = useFileEdits(saved);
  const { cslItem, attachments } = file;
  const readOnly = file.role === "view" || file.trashedAt !== null;

  return (
    <div className="relative min-h-0 flex-1 overflow-y-auto">
      <div className="flex flex-col gap-3 px-4 pt-4 pb-1">
        <div className="flex items-start gap-3.5">
          <Preview file={file} />
          <div className="min-w-0 flex-1 wrap-anywhere">
            <h2 className="line-clamp-4 text-[15px] leading-5 font-semibold tracking-tight">
              {titleOf(file)}
            </h2>
            <p className="mt-1 line-clamp-2 text-xs text-muted">
              {[byline(cslItem), sourceOf(cslItem)].filter(Boolean).join(" · ")}
            </p>
          </div>
        </div>
        <FileLabels file={file} readOnly={readOnly} />
        <FileNotices
          file={file}
          readOnly={readOnly}
          onConfirm={() => save({ confirmGuesses: true })}
        />
      </div>

      <TabList aria-label="Sections" className="sticky top-0 z-10 bg-card px-4">
        <Tab value="details">Details</Tab>
        <Tab value="attachments">
          Attachments {attachments.length > 0 && <Badge>{attachments.length}</Badge>}
        </Tab>
        <Tab value="notes">
          Notes {cslItem.note && <span className="size-1.5 rounded-full bg-muted" />}
        </Tab>
      </TabList>

      <TabPanel value="details" tabIndex={-1} className="py-3 pr-2 pl-4 outline-none">
        <ReferenceFields
          value={cslItem}
          guessed={file.guessedFields}
          readOnly={readOnly}
          onChange={(cslChanges, before) => save({ cslChanges, before })}
        />
        <hr className="my-3 mr-2" />
        <FieldRow label="Citation key">
          <DraftText
            readOnly={readOnly}
            value={file.citationKey}
            onCommit={(citationKey, from = file.citationKey) =>
              citationKey && save({ citationKey, before: { citationKey: from } })
            }
            className="font-mono text-xs leading-5"
          />
        </FieldRow>
        <FieldRow label="File name">
          <DraftText
            readOnly={readOnly}
            value={file.name}
            onCommit={(name, from = file.name) => name && save({ name, before: { name: from } })}
          />
        </FieldRow>
        <FieldRow label="Added">
          <DraftText readOnly value={formatDayAndTime(file.createdAt)} />
        </FieldRow>
        <OtherFields
          value={cslItem}
          readOnly={readOnly}
          onChange={(cslChanges) => save({ cslChanges })}
        />
      </TabPanel>

      <TabPanel value="attachments" tabIndex={-1} className="p-4 outline-none">
        <AttachmentList file={file} readOnly={readOnly} />
      </TabPanel>

      <TabPanel value="notes" tabIndex={-1} className="p-4 outline-none">
        <DraftText
          multiline
          aria-label="Notes"
          placeholder={
            readOnly
              ? "No notes."
              : "Notes are saved as you type. All members of the library can read them."
          }
          readOnly={readOnly}
          value={cslItem.note ?? ""}
          onCommit={(note, from = cslItem.note) =>
            save({ cslChanges: { note: note || null }, before: { note: from ?? null } })
          }
          className="min-h-48 border-border p-3"
        />
      </TabPanel>
    </div>
  );
}
