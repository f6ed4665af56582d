import type { FieldCitation } from "@/lib/writer/formats/docx/citation-fields";
import type { Receipt } from "@/lib/writer/formats/incoming";
import type { Content } from "@/lib/writer/schema";
import type { WordNumbering } from "./word-numbering";
import type { WordStyles } from "./word-styles";

/** What the readers of one file share. */
export interface WordFile {
  styles: WordStyles;
  numbering: WordNumbering;
  receipt: Receipt;
  images: Map<string, Uint8Array>;
  /** The block in which each bookmark starts. */
  bookmarks: Map<string, Content>;
  /** The field behind each citation node. */
  citations: Map<Content, FieldCitation>;
  /** A footnote or endnote as a `footnote` node. */
  note(kind: string, id: string | undefined): Content;
  /** Set when a footnote was only a citation, which shows that the file is in a note style. */
  usesNoteStyle: boolean;
}
