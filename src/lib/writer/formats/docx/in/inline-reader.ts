import { flatText, isCommentEdge, sliceInlines, textNode } from "@/lib/writer/formats/incoming";
import { child, childrenNamed, findAll, type Element } from "@/lib/writer/formats/xml";
import { suggestionAttribute, type Suggestion } from "@/lib/writer/nodes/suggestion";
import type { Content } from "@/lib/writer/schema";
import { controlInstruction, isBibliography, readField } from "./word-fields";
import { type WordFile } from "./word-file";
import { wordMathToLatex } from "./word-math";
import type { Part } from "./word-package";
import { readPictures } from "./word-pictures";
import { changeOf, runReformatting } from "./word-revisions";
import { symbolOf } from "./word-symbols";

const CHARACTERS = new Map([
  ["tab", "\t"],
  ["ptab", "\t"],
  ["noBreakHyphen", "\u2011"],
]);

/** The links and tracked changes that enclose a run. */
interface Around {
  marks: NonNullable<Content["marks"]>;
  changes: Suggestion[];
}

interface OpenField {
  instruction: string;
  shown: Content[];
  /** False while the instruction is still being read. */
  showing: boolean;
  around: Around;
}

export interface ReadParagraph {
  nodes: Content[];
  bookmarks: string[];
  textBoxes: Element[];
}

/** Reads paragraphs in order. It remembers open fields, since one can run over many paragraphs. */
export class InlineReader {
  private readonly fields: OpenField[] = [];
  private current: ReadParagraph = { nodes: [], bookmarks: [], textBoxes: [] };
  /** The change last read. Word cuts one into many, which should be reviewed as one. */
  private lastChange?: Suggestion;

  constructor(
    private readonly part: Part,
    private readonly file: WordFile,
  ) {}

  get inBibliography(): boolean {
    return this.fields.some(({ instruction }) => isBibliography(instruction));
  }

  read(paragraph: Element): ReadParagraph {
    this.current = { nodes: [], bookmarks: [], textBoxes: [] };
    this.lastChange = undefined;
    this.children(paragraph, { marks: [], changes: [] });

    for (const field of this.fields) this.current.nodes.push(...field.shown.splice(0));
    return this.current;
  }

  private emit(nodes: Content[], { changes }: Around): void {
    const field = this.fields.at(-1);
    const suggestion = suggestionAttribute(changes);

    for (const node of nodes) {
      if (suggestion && !node.text) node.attrs = { ...node.attrs, suggestion };
      if (!suggestion && !isCommentEdge(node)) this.lastChange = undefined;

      if (field && !field.showing && node.text) field.instruction += node.text;
      else if (isCommentEdge(node) || !this.inBibliography)
        (field?.shown ?? this.current.nodes).push(node);
    }
  }

  private children({ children }: Element, around: Around): void {
    for (const element of children) this.element(element, around);
  }

  private element(element: Element, around: Around): void {
    const { name, attributes } = element;
    const change = changeOf(element);
    if (change)
      return this.children(element, {
        ...around,
        changes: [...around.changes, this.joined(change)],
      });

    switch (name) {
      case "r":
        return this.run(element, around);
      case "hyperlink": {
        const href = this.part.address(attributes.id);
        const link = href
          ? [
              {
                type: "link",
                attrs: { href: attributes.anchor ? `${href}#${attributes.anchor}` : href },
              },
            ]
          : [];
        return this.children(element, { ...around, marks: [...around.marks, ...link] });
      }
      case "fldSimple":
      case "sdt":
        this.fields.push({
          instruction: attributes.instr ?? controlInstruction(element) ?? "",
          shown: [],
          showing: false,
          around,
        });
        this.fieldMark("separate", around);
        this.children(element, around);
        return this.fieldMark("end", around);
      case "oMath":
        return this.emit(
          [{ type: "inlineMath", attrs: { latex: wordMathToLatex(element) } }],
          around,
        );
      case "oMathPara":
        return this.emit(
          childrenNamed(element, "oMath").map((math) => ({
            type: "blockMath",
            attrs: { latex: wordMathToLatex(math), numbered: false },
          })),
          around,
        );
      case "bookmarkStart":
        return void this.current.bookmarks.push(attributes.name ?? "");
      case "commentRangeStart":
      case "commentRangeEnd":
        return this.emit([{ type: name.replace("Range", ""), id: attributes.id }], around);
      case "AlternateContent":
        return this.children({ ...element, children: element.children.slice(0, 1) }, around);
      default:
        if (!name.endsWith("Pr")) this.children(element, around);
    }
  }

  private joined(change: Suggestion): Suggestion {
    const last = this.lastChange;

    this.lastChange =
      last?.author === change.author ? { ...change, id: last.id, date: last.date } : change;
    return this.lastChange;
  }

  private run(run: Element, around: Around): void {
    const { marks, hidden } = this.file.styles.look(run);
    const changeMarks = [
      ...around.changes.map(({ kind, ...attrs }) => ({ type: kind, attrs })),
      ...runReformatting(run, around.marks, this.file),
    ];

    for (const element of run.children) {
      const text = this.textOf(element);

      if (text === undefined) this.runContent(element, around);
      else if (!hidden)
        this.emit(textNode(text, [...around.marks, ...marks, ...changeMarks]), around);
      else if (text.trim()) this.file.receipt.note("Text that Word hides was left out.");
    }
  }

  private textOf(element: Element): string | undefined {
    if (element.name === "sym") return symbolOf(element, this.file.receipt);
    return element.name === "t" || element.name === "delText"
      ? element.text.replace(/[\r\n]/g, " ")
      : CHARACTERS.get(element.name);
  }

  private runContent(element: Element, around: Around): void {
    const { name, attributes } = element;

    switch (name) {
      case "br":
      case "cr":
        return this.emit([{ type: "hardBreak" }], around);
      case "fldChar":
        return this.fieldMark(attributes.fldCharType, around);
      case "instrText":
      case "delInstrText":
        if (this.fields.length > 0) this.fields.at(-1)!.instruction += element.text;
        return;
      case "footnoteReference":
      case "endnoteReference":
        return this.note(this.file.note(name.replace("Reference", ""), attributes.id), around);
      case "commentReference":
        return this.emit([{ type: "commentEnd", id: attributes.id }], around);
      case "ruby":
        return this.children(child(element, "rubyBase") ?? element, around);
      case "AlternateContent":
        return this.drawing(element.children[0] ?? element, around);
      case "drawing":
      case "pict":
      case "object":
        return this.drawing(element, around);
    }
  }

  private drawing(element: Element, around: Around): void {
    const boxes = findAll(element, "txbxContent");

    this.current.textBoxes.push(...boxes);
    if (boxes.length === 0) this.emit(readPictures(element, this.part, this.file), around);
  }

  private fieldMark(type: string | undefined, around: Around): void {
    const field = this.fields.at(-1);

    if (type === "begin") this.fields.push({ instruction: "", shown: [], showing: false, around });
    else if (field && type === "separate") {
      field.showing = true;
      if (isBibliography(field.instruction)) this.current.nodes.push({ type: "bibliography" });
    } else if (field) {
      this.fields.pop();
      this.emit(
        isBibliography(field.instruction)
          ? field.shown
          : readField(field.instruction, field.shown, this.file),
        field.around,
      );
    }
  }

  /** A note that is nothing but a citation was made by a note style, so it comes in as the citation. */
  private note(footnote: Content, around: Around): void {
    const [only, ...others] = footnote.content!.filter((node) => !isCommentEdge(node));
    const citation = others.length === 0 && this.file.citations.get(only);
    if (!citation || citation.inNote) return this.emit([footnote], around);

    const before = flatText(this.current.nodes);
    if (citation.lead && before.endsWith(citation.lead))
      this.current.nodes = sliceInlines(
        this.current.nodes,
        0,
        before.length - citation.lead.length,
      );

    this.file.usesNoteStyle = true;
    this.emit(footnote.content!, around);
  }
}
