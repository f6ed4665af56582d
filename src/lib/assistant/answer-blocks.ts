import { citationNode, type CitedItem } from "@/lib/citations/nodes";
import { withSuperscripts } from "@/lib/citations/quotation";
import { flatText, textNode } from "@/lib/writer/formats/incoming";
import { readMarkdown } from "@/lib/writer/formats/markdown/read-markdown";
import type { Content } from "@/lib/writer/schema";
import { UNSUPPORTED_NOTE, withMarksDefined } from "./marks";

/** Code, which is left alone, or the start of a picture or of a citation by key. */
const CODE_OR_EMBEDDING = /(`+)[^]*?\1|!(?=\[(?!\^))|(?<![\w\\/])@/g;

/** A chip follows its sentence's full stop, where a citation stands before it. */
function appendCitation(inlines: Content[], item: CitedItem): void {
  const last = inlines.at(-1);
  const stop = last?.text?.match(/\.$/)?.[0] ?? "";
  if (stop) inlines.splice(-1, 1, ...textNode(last!.text!.slice(0, -1), last!.marks));

  const before = inlines.at(-1);
  if (before?.type === "citation") before.attrs!.items.push(item);
  else inlines.push(...textNode(" "), citationNode([item]));

  inlines.push(...textNode(stop));
}

/** An answer as a document's blocks, each chip a live citation of the item with its number. */
export function answerBlocks(answer: string, items: Map<number, CitedItem>): Content[] {
  function withCitations(nodes: Content[]): Content[] {
    const result: Content[] = [];

    for (const node of nodes) {
      if (node.type !== "footnote") {
        if (node.content) result.push({ ...node, content: withCitations(node.content) });
        else result.push(...withSuperscripts(node));
        continue;
      }

      const item = items.get(Number(flatText(node.content!)));
      if (item) appendCitation(result, item);
      else result.push(...textNode(UNSUPPORTED_NOTE));
    }

    return result;
  }

  const text = answer.replace(CODE_OR_EMBEDDING, (found, code) => (code ? found : `\\${found}`));
  return withCitations(readMarkdown(withMarksDefined(text), []).content.content!);
}
