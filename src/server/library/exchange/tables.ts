import type { Generated } from "kysely";
import type { Refusal } from "@/lib/errors/refusal";
import type { ImportSummary } from "@/lib/library/exchange/receipt";
import type { PlannedAttachment, PlannedRemark } from "./plan";

declare module "@/server/db/tables" {
  interface Tables {
    imports: {
      id: Generated<string>;
      libraryId: string;
      folderId: string | null;
      createdBy: string;
      byKey: Generated<boolean>;
      name: string;
      /** What was uploaded. It is let go when the import ends. */
      blobHash: string | null;
      status: Generated<ImportSummary["status"]>;
      message: string | null;
      limitMet: Refusal | null;
      /** One for each entry, then one for each attachment. Null until the upload has been read. */
      steps: number | null;
      stepsDone: Generated<number>;
      imported: Generated<number>;
      duplicates: Generated<number>;
      attached: Generated<number>;
      createdAt: Generated<string>;
    };
    importRemarks: PlannedRemark & { id: Generated<number>; importId: string };
    /** The attachments that a running import has still to store. */
    importAttachments: {
      id: Generated<number>;
      importId: string;
      fileId: string;
      attachment: PlannedAttachment;
    };
  }
}
