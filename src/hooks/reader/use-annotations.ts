import { useState } from "react";
import { toast } from "sonner";
import { v4 as uuid } from "uuid";
import { useAccount } from "@/hooks/accounts/use-account";
import { fullName } from "@/lib/accounts/account";
import type { Annotation } from "@/lib/reader/annotation";
import { inverse, recorded, type Edit } from "@/lib/reader/annotation-edits";
import type { AnnotationChange, NewAnnotation } from "@/lib/reader/annotation-input";
import type { Span } from "@/lib/reader/reading";
import { provisionalAnchor } from "@/lib/reader/viewer/provisional-anchor";
import { useAnnotationSaving, type AnnotationSaving } from "./use-annotation-saving";

export interface Annotations extends Pick<AnnotationSaving, "list"> {
  /** Gives its id. */
  add: (input: NewAnnotation) => string;
  change: (annotation: Annotation, change: AnnotationChange) => void;
  remove: (annotation: Annotation) => void;
  /** Each is there while it has something to do. */
  undo?: () => void;
  redo?: () => void;
}

type History = Record<"done" | "undone", Edit[]>;

/** An attachment's annotations, and this visit's edits to them. */
export function useAnnotations(fileId: string, attachmentId: string, pages: Span[]): Annotations {
  const account = useAccount();
  const { list, save } = useAnnotationSaving(attachmentId);
  const [history, setHistory] = useState<History>({ done: [], undone: [] });

  async function carryOut(edit: Edit): Promise<void> {
    if (await save(edit, () => perform(edit))) return;

    const without = (edits: Edit[]): Edit[] => edits.filter((other) => other !== edit);
    setHistory(({ done, undone }) => ({ done: without(done), undone: without(undone) }));
  }

  function perform(edit: Edit): void {
    setHistory(({ done }) => ({ done: recorded(done, edit), undone: [] }));
    void carryOut(edit);
  }

  function reversal(from: keyof History, to: keyof History): (() => void) | undefined {
    const last = history[from].at(-1);
    if (!last) return undefined;

    return () => {
      const edit = inverse(last);
      setHistory({ ...history, [from]: history[from].slice(0, -1), [to]: [...history[to], edit] });
      void carryOut(edit);
    };
  }

  return {
    list,
    undo: reversal("done", "undone"),
    redo: reversal("undone", "done"),
    change: (annotation, change) => perform({ kind: "change", annotation, change }),

    add(input) {
      const id = uuid();
      const annotation: Annotation = {
        id,
        fileId,
        type: input.type,
        color: input.color,
        comment: input.comment,
        stroke: "highlight",
        anchor: provisionalAnchor(attachmentId, pages, input),
        pageLabel: null,
        authorId: account.id,
        authorName: fullName(account),
        mayEdit: true,
        mayDelete: true,
        createdAt: new Date().toISOString(),
      };

      perform({ kind: "add", annotation, input: { ...input, id } });
      return id;
    },

    remove(annotation) {
      perform({ kind: "delete", annotation });
      toast("Annotation deleted", {
        action: { label: "Undo", onClick: () => perform({ kind: "restore", annotation }) },
      });
    },
  };
}
