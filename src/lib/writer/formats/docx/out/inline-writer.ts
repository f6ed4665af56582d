import {
  CommentRangeEnd,
  CommentRangeStart,
  CommentReference,
  ExternalHyperlink,
  FootnoteReferenceRun,
  Paragraph,
  TextRun,
  type ICommentOptions,
  type ParagraphChild,
} from "docx";
import { citationField, workAddresses } from "@/lib/writer/formats/docx/citation-fields";
import type { FairCopy, Inline, InlineOf, Target } from "@/lib/writer/formats/fair-copy";
import type { Signature, Suggestion, SuggestionKind } from "@/lib/writer/nodes/suggestion";
import { element, field, runSettings, textRun } from "./elements";
import { equation } from "./equation";

interface Revision {
  id: number;
  author: string;
  date: string;
}

function crossReference(
  { name, kind, label, number }: Target,
  deleted?: boolean,
): ParagraphChild[] {
  const reference = (text: string): ParagraphChild[] =>
    field(`REF _Ref_${name} \\h \\* MERGEFORMAT`, [{ text }], deleted);

  // An equation's bookmark holds its number alone.
  return kind === "equation"
    ? [textRun({ text: "Equation " }, deleted), ...reference(String(number))]
    : reference(label);
}

/** Writes runs of text, and gathers the footnotes and comments that they refer to. */
export class InlineWriter {
  readonly footnotes: Record<number, { children: Paragraph[] }> = {};
  /** Each thread's comments. Word gives a reply a range of its own. */
  readonly comments: ICommentOptions[][];
  private readonly addresses: ReturnType<typeof workAddresses>;
  private lastId = 0;

  constructor({ threads, citations }: FairCopy) {
    this.addresses = workAddresses(citations);

    this.comments = threads.map(({ comments, resolved }) => {
      const firstId = this.lastId + 1;

      return comments.map(({ authorName, text, createdAt }, index) => ({
        id: ++this.lastId,
        parentId: index > 0 ? firstId : undefined,
        author: authorName,
        date: new Date(createdAt ?? Date.now()),
        resolved,
        children: text.split("\n").map((line) => new Paragraph(line)),
      }));
    });
  }

  revision({ author, date }: Signature): Revision {
    return {
      id: ++this.lastId,
      author,
      date: new Date(Date.parse(date ?? "") || Date.now()).toISOString(),
    };
  }

  /** A change as the library takes it for a paragraph's break, a row or a cell. */
  revisions(change: Suggestion | undefined): Partial<Record<SuggestionKind, Revision>> | undefined {
    return change && { [change.kind]: this.revision(change) };
  }

  private signed(name: string, signature: Signature, children: ParagraphChild[]): TextRun {
    const { id, author, date } = this.revision(signature);
    return element(name, { "w:id": id, "w:author": author, "w:date": date }, children);
  }

  /** Wraps runs in their tracked changes: a deletion goes inside an insertion. */
  tracked(runs: ParagraphChild[], changes: Suggestion[] = []): ParagraphChild[] {
    return changes.reduceRight(
      (inner, change) => [
        this.signed(change.kind === "insertion" ? "w:ins" : "w:del", change, inner),
      ],
      runs,
    );
  }

  bookmarked({ name }: Target, runs: ParagraphChild[]): ParagraphChild[] {
    const id = ++this.lastId;
    return [
      element("w:bookmarkStart", { "w:id": id, "w:name": `_Ref_${name}` }),
      ...runs,
      element("w:bookmarkEnd", { "w:id": id }),
    ];
  }

  write(content: Inline[], noteNumber = 0): ParagraphChild[] {
    return content.flatMap((part): ParagraphChild[] => {
      if (part.type === "commentStart")
        return this.comments[part.thread].map(({ id }) => new CommentRangeStart(id));
      if (part.type === "commentEnd")
        return this.comments[part.thread].flatMap(({ id }) => [
          new CommentRangeEnd(id),
          new TextRun({ children: [new CommentReference(id)] }),
        ]);

      const runs = this.tracked(this.runs(part, noteNumber), part.changes);
      return part.type === "text" && part.link
        ? [new ExternalHyperlink({ link: part.link, children: runs })]
        : runs;
    });
  }

  private runs(part: Exclude<Inline, { thread: number }>, noteNumber: number): ParagraphChild[] {
    const deleted = part.changes?.some(({ kind }) => kind === "deletion");

    switch (part.type) {
      case "text":
        return [textRun(part, deleted, this.settings(part))];
      case "break":
        return [textRun({ text: "\n" })];
      case "math":
        return [equation(part.latex)];
      case "citation":
        return field(citationField(part, noteNumber, this.addresses), part.runs, deleted);
      case "crossReference":
        return crossReference(part.target, deleted);
      case "note":
        return [this.footnote(part)];
    }
  }

  private settings(part: InlineOf<"text">): TextRun[] {
    const { formerLook } = part;
    if (!formerLook) return runSettings(part);

    const former = element("w:rPr", {}, runSettings(formerLook.look));
    return [...runSettings(part), this.signed("w:rPrChange", formerLook, [former])];
  }

  private footnote({ number, content }: InlineOf<"note">): ParagraphChild {
    const children = [textRun({ text: " " }), ...this.write(content, number)];

    this.footnotes[number] = { children: [new Paragraph({ style: "FootnoteText", children })] };
    return new FootnoteReferenceRun(number);
  }
}
