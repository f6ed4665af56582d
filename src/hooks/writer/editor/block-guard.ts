import { Extension } from "@tiptap/core";
import { ReplaceAroundStep } from "@tiptap/pm/transform";
import { toast } from "sonner";
import { losesToCode } from "@/lib/writer/lost-to-code";
import { isOutsideNote } from "./cursor-place";

/** Stops a style that would cost a line part of its content, or that was meant for a note and would reach its paragraph. */
export const BlockGuard = Extension.create({
  name: "blockGuard",

  dispatchTransaction({ transaction, next }) {
    const restylesFromNote =
      !isOutsideNote(this.editor) &&
      !transaction.getMeta("untracked") &&
      transaction.selection.$from.parent.isInline &&
      transaction.steps.some((step) => step instanceof ReplaceAroundStep);

    if (restylesFromNote) toast("A footnote cannot hold headings, lists, quotations or code.");
    else if (losesToCode(transaction))
      toast("A code block cannot hold notes, citations, equations or cross-references.");
    else next(transaction);
  },
});
