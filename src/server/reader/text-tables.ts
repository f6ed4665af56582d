import type { Generated } from "kysely";
import type { LabelCorrection } from "@/lib/reader/page-labels";
import type { Block, Span } from "@/lib/reader/reading";

declare module "@/server/db/tables" {
  interface Tables {
    attachmentTexts: {
      attachmentId: string;
      blocks: Block[];
      drawn: boolean;
      raised: Generated<Span[]>;
      /** Kept through re-indexing. */
      labelCorrection: LabelCorrection | null;
    };
    attachmentPages: {
      attachmentId: string;
      page: number;
      /** In UTF-16 units of the attachment's text, which SQL's string functions do not count in. */
      startOffset: number;
      endOffset: number;
      /** The printed number, after any correction. */
      label: string | null;
      /** The printed number as indexing read it. */
      foundLabel: string | null;
      text: string;
      wordSpans: Buffer;
      wordRects: Buffer;
    };
  }
}
