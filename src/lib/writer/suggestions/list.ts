import type { Node } from "@tiptap/pm/model";
import { nodeWords } from "@/lib/writer/node-words";
import { reformattingOf } from "@/lib/writer/nodes/reformatting";
import { suggestionsOn, type Signature } from "@/lib/writer/nodes/suggestion";
import { describeFormat } from "./describe-format";
import { formatAt } from "./format";

/** All that shares one id, with the words that it adds, those that it removes and those that it formats. */
export interface SuggestedChange extends Signature {
  from: number;
  insertion: string;
  deletion: string;
  reformatted: string;
  formats: Set<string>;
}

/** The parts of a table are named only by the outermost that is suggested. */
function suggestedWords(node: Node, parent: Node, doc: Node): string {
  const isInSuggested = parent.type.spec.tableRole && suggestionsOn(parent).length > 0;
  if (isInSuggested && !node.isLeaf) return " ";

  return node.isTextblock ? " ¶ " : nodeWords(node, doc);
}

/** In reading order. */
export function suggestedChanges(doc: Node): SuggestedChange[] {
  const changes = new Map<string, SuggestedChange>();

  doc.descendants((node, from, parent) => {
    function changeBy({ id, author, authorId, date }: Signature): SuggestedChange {
      const change = changes.get(id) ?? {
        id,
        author,
        authorId,
        date,
        from,
        insertion: "",
        deletion: "",
        reformatted: "",
        formats: new Set<string>(),
      };

      changes.set(id, change);
      return change;
    }

    for (const suggestion of suggestionsOn(node))
      changeBy(suggestion)[suggestion.kind] += suggestedWords(node, parent!, doc);

    const reformatting = reformattingOf(node);
    if (!reformatting) return;

    const change = changeBy(reformatting);
    change.reformatted += node.isLeaf ? nodeWords(node, doc) : `${node.textContent} `;
    for (const words of describeFormat(reformatting.was, formatAt(doc, from)))
      change.formats.add(words);
  });

  return [...changes.values()];
}
