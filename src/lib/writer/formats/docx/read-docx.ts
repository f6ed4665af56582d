import { AppError } from "@/lib/errors/app-error";
import { footnoteOf, Receipt, type Incoming } from "@/lib/writer/formats/incoming";
import { child, findAll } from "@/lib/writer/formats/xml";
import type { Content } from "@/lib/writer/schema";
import { styleInProperties } from "./citation-fields";
import { BlockReader } from "./in/block-reader";
import { plainText, readThreads, takeCommentRanges } from "./in/word-comments";
import { resolveCrossReferences } from "./in/word-fields";
import type { WordFile } from "./in/word-file";
import { WordNumbering } from "./in/word-numbering";
import { openPart, type Part } from "./in/word-package";
import { WordStyles } from "./in/word-styles";

const USUAL_NOTE_STYLE = "chicago-fullnote-bibliography";

function noteReader(main: Part, file: () => WordFile): WordFile["note"] {
  const unread = new Map(
    ["footnote", "endnote"].flatMap((kind) =>
      main
        .related(`${kind}s`)
        .flatMap((part) =>
          findAll(part.root, kind).map(
            (note) => [`${kind} ${note.attributes.id}`, { part, note }] as const,
          ),
        ),
    ),
  );

  return (kind, id): Content => {
    const found = unread.get(`${kind} ${id}`);
    // Each is read once, so a note that refers to itself ends there.
    unread.delete(`${kind} ${id}`);

    if (kind === "endnote") file().receipt.note("An endnote became a footnote.");
    return footnoteOf(
      found ? new BlockReader(found.part, file()).read(found.note) : [],
      file().receipt,
    );
  };
}

function noteOmissions(main: Part, receipt: Receipt): void {
  const margins = [...main.related("header"), ...main.related("footer")];

  if (margins.some(({ root }) => root && /\p{L}/u.test(plainText(root))))
    receipt.note("Page headers and footers were left out.");
}

/** Reads a Word document from the files of its zip. */
export function readDocx(files: Map<string, Uint8Array>): Incoming {
  const whole = openPart(files);
  const [main] = whole.related("officeDocument");
  const body = child(main?.root, "body");
  if (!body)
    throw new AppError("unsupported_file_type", {
      message: "Unsupported file type. This is not a Word document.",
    });

  const rootOf = (kind: string): Part["root"] => main.related(kind)[0]?.root;

  const file: WordFile = {
    styles: new WordStyles(rootOf("styles")),
    numbering: new WordNumbering(rootOf("numbering")),
    receipt: new Receipt(),
    images: new Map(),
    bookmarks: new Map(),
    citations: new Map(),
    note: noteReader(main, () => file),
    usesNoteStyle: false,
  };

  const content = { type: "doc", content: new BlockReader(main, file).read(body) };
  resolveCrossReferences(content, file);
  noteOmissions(main, file.receipt);

  const threads = readThreads(
    rootOf("comments"),
    rootOf("commentsExtended"),
    takeCommentRanges(content),
  );
  const properties = findAll(whole.related("custom-properties")[0]?.root, "property");
  const { style, locale } = styleInProperties(
    new Map(
      properties.map(({ attributes, children }) => [
        attributes.name ?? "",
        children[0]?.text ?? "",
      ]),
    ),
  );

  return {
    content,
    threads,
    locale,
    images: file.images,
    receipt: file.receipt.lines(),
    style: style ?? (file.usesNoteStyle ? USUAL_NOTE_STYLE : undefined),
  };
}
