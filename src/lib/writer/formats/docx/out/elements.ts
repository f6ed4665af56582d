import { ImportedXmlComponent, type TextRun, type ParagraphChild, type XmlComponent } from "docx";
import type { Look, Words } from "@/lib/writer/formats/fair-copy";

/** An element for which the library has no class. */
export function element(
  name: string,
  attributes: Record<string, string | number>,
  children: (ParagraphChild | string)[] = [],
): TextRun {
  const built = new ImportedXmlComponent(name, attributes);
  for (const part of children) built.push(part as XmlComponent);

  // A paragraph takes any element, but is typed as taking only the library's own.
  return built as XmlComponent as TextRun;
}

const setting = (name: string, value?: string): TextRun =>
  element(`w:${name}`, value ? { "w:val": value } : {});

/** In the order that Word's schema asks for. The library's own runs are slower to build. */
export function runSettings(look: Look): TextRun[] {
  return [
    (look.code || look.link) && setting("rStyle", look.code ? "VerbatimChar" : "Hyperlink"),
    look.bold && setting("b"),
    look.bold && setting("bCs"),
    look.italic && setting("i"),
    look.italic && setting("iCs"),
    look.smallCaps && setting("smallCaps"),
    look.strike && setting("strike"),
    look.underline && setting("u", "single"),
    look.script && setting("vertAlign", look.script === "sub" ? "subscript" : "superscript"),
  ].filter((each) => typeof each === "object");
}

/** Inside a tracked deletion, Word wants text and field codes under other names. */
export function textRun(words: Words, deleted = false, settings = runSettings(words)): TextRun {
  const children = words.text
    .split(/([\t\n])/)
    .filter(Boolean)
    .map((piece) => {
      if (piece === "\t") return element("w:tab", {});
      return piece === "\n"
        ? element("w:br", {})
        : element(deleted ? "w:delText" : "w:t", { "xml:space": "preserve" }, [piece]);
    });

  if (settings.length > 0) children.unshift(element("w:rPr", {}, settings));
  return element("w:r", {}, children);
}

const fieldMark = (type: string): TextRun =>
  element("w:r", {}, [element("w:fldChar", { "w:fldCharType": type })]);

export function fieldOpening(instruction: string, deleted = false): TextRun[] {
  const code = element(deleted ? "w:delInstrText" : "w:instrText", { "xml:space": "preserve" }, [
    ` ${instruction} `,
  ]);
  return [fieldMark("begin"), element("w:r", {}, [code]), fieldMark("separate")];
}

export function fieldClosing(): TextRun {
  return fieldMark("end");
}

export function field(instruction: string, shown: Words[], deleted = false): ParagraphChild[] {
  return [
    ...fieldOpening(instruction, deleted),
    ...shown.map((words) => textRun(words, deleted)),
    fieldClosing(),
  ];
}
