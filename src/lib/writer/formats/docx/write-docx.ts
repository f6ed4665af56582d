import { Document, Footer, Packer, PageNumber, Paragraph, TextRun } from "docx";
import { SITE } from "@/config/site";
import type { FairCopy } from "@/lib/writer/formats/fair-copy";
import { zoteroProperties } from "./citation-fields";
import { BlockWriter } from "./out/block-writer";
import { InlineWriter } from "./out/inline-writer";
import { STYLES } from "./out/styles";

export function writeDocx(copy: FairCopy): Promise<Uint8Array> {
  const inlines = new InlineWriter(copy);
  const blocks = new BlockWriter(copy, inlines);
  const children = blocks.write(copy.blocks);
  const pageNumber = new Paragraph({
    alignment: "center",
    children: [new TextRun({ children: [PageNumber.CURRENT] })],
  });

  return Packer.toBuffer(
    new Document({
      title: copy.name,
      creator: SITE.name,
      lastModifiedBy: SITE.name,
      styles: STYLES,
      numbering: { config: blocks.lists.config },
      footnotes: inlines.footnotes,
      comments: { children: inlines.comments.flat() },
      customProperties: zoteroProperties(copy),
      sections: [{ children, footers: { default: new Footer({ children: [pageNumber] }) } }],
    }),
  );
}
