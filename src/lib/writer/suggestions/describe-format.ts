import isEqual from "fast-deep-equal";
import type { Format, Markup, Nesting } from "@/lib/writer/nodes/reformatting";
import type { WholeFormat } from "./format";

const NAMES: Record<string, string> = {
  strike: "strikethrough",
  paragraph: "text",
  codeBlock: "code block",
  blockquote: "quotation",
  bulletList: "bulleted list",
  orderedList: "numbered list",
  tableHeader: "header cell",
  tableCell: "plain cell",
};

const ATTRIBUTE_NAMES: Record<string, string> = {
  alt: "description",
  width: "size",
  colwidth: "column width",
  kind: "kind of caption",
  items: "corrected reference",
};

function nameOf({ type, attrs }: Markup): string {
  if (type === "heading") return `heading ${attrs.level}`;
  return type === "link" ? `link to ${attrs.href}` : (NAMES[type] ?? type);
}

function gainedAndLost(was: Markup[], now: Markup[]): string[] {
  const [before, after] = [was, now].map((all) =>
    all.filter(({ type }) => type !== "listItem").map(nameOf),
  );

  return [
    ...after.filter((name) => !before.includes(name)),
    ...before.filter((name) => !after.includes(name)).map((name) => `no ${name}`),
  ];
}

function describeNesting(was: Nesting, now: Nesting): string[] {
  const named = gainedAndLost(was.wrappers, now.wrappers);
  const deeper = now.wrappers.length - was.wrappers.length;
  if (named.length > 0) return named;
  if (deeper !== 0) return [deeper > 0 ? "more indent" : "less indent"];

  return isEqual(was.wrappers, now.wrappers) ? [] : ["numbering"];
}

/** A change of format in a few words each, such as "bold", "no italic" or "heading 2". */
export function describeFormat(was: Format, now: WholeFormat): string[] {
  const words = [
    ...(was.type !== now.type || "level" in was.attrs
      ? [nameOf(now)]
      : Object.keys(was.attrs).flatMap((name) => ATTRIBUTE_NAMES[name] ?? [])),
    ...gainedAndLost(was.marks, now.marks),
    ...(was.nesting ? describeNesting(was.nesting, now.nesting) : []),
  ];

  return words.length > 0 ? words : ["layout"];
}
