import type { Remark } from "@/lib/writer/formats/fair-copy";
import { isCommentEdge } from "@/lib/writer/formats/incoming";
import { childrenNamed, findAll, type Element } from "@/lib/writer/formats/xml";
import { schema, type Content } from "@/lib/writer/schema";
import { momentOf } from "./word-revisions";

type Ranges = Map<string | undefined, { from: number; to?: number }>;

/** Takes the comments' edges out of a document, and gives the positions at which they stood. */
export function takeCommentRanges(doc: Content): Ranges {
  const ranges: Ranges = new Map();
  let position = 0;

  function visit(parent: Content): void {
    for (const node of parent.content ?? []) {
      if (isCommentEdge(node)) {
        const range = ranges.get(node.id) ?? { from: position };
        if (node.type === "commentEnd") range.to ??= position;
        ranges.set(node.id, range);
      } else if (schema.nodes[node.type!].isLeaf) {
        position += node.text?.length ?? 1;
      } else {
        position += 1;
        visit(node);
        position += 1;
      }
    }

    parent.content = parent.content?.filter((node) => !isCommentEdge(node));
  }

  visit(doc);
  return ranges;
}

export function plainText(element: Element): string {
  if (element.name === "br") return "\n";
  return element.name === "t" ? element.text : element.children.map(plainText).join("");
}

/** Word's comments as threads. `extended` says which are replies and which are resolved, by their last paragraph. */
export function readThreads(
  comments: Element | undefined,
  extended: Element | undefined,
  ranges: Ranges,
): Remark[] {
  const states = new Map(
    extended?.children.map(({ attributes }) => [attributes.paraId, attributes]),
  );
  const byParagraph = new Map<string | undefined, Remark>();
  const threads = new Set<Remark>();

  for (const comment of childrenNamed(comments, "comment")) {
    const paragraphs = findAll(comment, "p");
    const paragraphId = paragraphs.at(-1)?.attributes.paraId;
    const { paraIdParent, done } = states.get(paragraphId) ?? {};
    const { from, to = from } = ranges.get(comment.attributes.id) ?? { from: 0 };
    const thread = (paraIdParent && byParagraph.get(paraIdParent)) || {
      from,
      to,
      resolved: done === "1",
      comments: [] as Remark["comments"],
    };

    thread.comments.push({
      authorName: comment.attributes.author || "Unknown",
      text: paragraphs.map(plainText).join("\n").trim(),
      createdAt: momentOf(comment) ?? new Date().toISOString(),
    });
    byParagraph.set(paragraphId, thread);
    threads.add(thread);
  }

  return [...threads];
}
