import { useMemo, useRef, useState } from "react";
import { toast } from "sonner";
import { LIMITS } from "@/config/limits";
import { useApiList } from "@/hooks/api/use-api-list";
import { useRefresh } from "@/hooks/api/use-refresh";
import { copyText } from "@/hooks/frame/copy-text";
import { useLeaveWarning } from "@/hooks/frame/use-leave-warning";
import { api } from "@/lib/api/client";
import { pathOf } from "@/lib/api/endpoint";
import type { Annotation } from "@/lib/reader/annotation";
import { isTyping, retypes, withEdits, type Edit } from "@/lib/reader/annotation-edits";
import * as endpoints from "@/lib/reader/endpoints";

interface Sent {
  edit: Edit;
  /** When the server took it. A list fetched after that shows it. */
  savedAt: number;
}

export interface AnnotationSaving {
  /** With every edit shown at once, before the server has it. */
  list: { data: Annotation[] | undefined; error: Error | null; refetch: () => unknown };
  /** Edits are saved in order. Gives whether this one was. */
  save: (edit: Edit, retry: () => void) => Promise<boolean>;
}

function send(edit: Edit): Promise<unknown> {
  const { id, anchor } = edit.annotation;

  switch (edit.kind) {
    case "add":
      return api.call(endpoints.createAnnotation, {
        params: { id: anchor.attachmentId },
        body: edit.input,
      });
    case "change":
      return api.call(endpoints.updateAnnotation, { params: { id }, body: edit.change });
    case "delete":
      return api.call(endpoints.deleteAnnotation, { params: { id } });
    case "restore":
      return api.call(endpoints.restoreAnnotation, { params: { id } });
  }
}

export function useAnnotationSaving(attachmentId: string): AnnotationSaving {
  const input = { params: { id: attachmentId }, query: { limit: LIMITS.listItems } };
  const { data, dataUpdatedAt, error, refetch } = useApiList(endpoints.listAnnotations, input, {
    whole: true,
  });
  const refresh = useRefresh();
  const queue = useRef<Promise<unknown>>(Promise.resolve());
  const [sent, setSent] = useState<Sent[]>([]);

  const shown = useMemo(() => {
    const edits = sent.filter(({ savedAt }) => savedAt >= dataUpdatedAt).map(({ edit }) => edit);
    return data && withEdits(data, edits);
  }, [data, dataUpdatedAt, sent]);

  useLeaveWarning(sent.some(({ savedAt }) => savedAt === Infinity));

  async function deliver(edit: Edit, retry: () => void): Promise<boolean> {
    // A comment's notice stays, since it may hold the only copy, until a newer text is saved.
    const notice = isTyping(edit) ? { id: edit.annotation.id, duration: Infinity } : undefined;

    try {
      await send(edit);
    } catch (failure) {
      const typed = edit.kind === "change" && edit.change.comment;
      const drop = (): void => setSent((all) => all.filter((other) => other.edit !== edit));

      // A comment stays in its field until its notice is closed, so that typing goes on from it.
      if (!notice) drop();
      toast.error(`Your ${notice ? "comment" : "change"} was not saved`, {
        // A new mark has left the page by now, so its notice is the only way back to it.
        ...(edit.kind === "add" && { duration: Infinity }),
        ...notice,
        description: (failure as Error).message,
        action: {
          label: "Retry",
          onClick(event) {
            // Closing it now would take the notice of a second failure along.
            if (notice) event.preventDefault();
            retry();
          },
        },
        cancel: typed && { label: "Copy it", onClick: () => copyText(typed).then(drop) },
        closeButton: true,
        onDismiss: drop,
      });
      return false;
    }

    const saved = { edit, savedAt: Date.now() };
    if (notice) toast.dismiss(notice.id);
    setSent((all) => all.map((other) => (other.edit === edit ? saved : other)));
    void refresh([pathOf(endpoints.listAnnotations, input)]);
    return true;
  }

  return {
    list: { data: shown, error, refetch },

    save(edit, retry) {
      setSent((all) => [
        ...all.filter((old) => old.savedAt >= dataUpdatedAt && !retypes(edit, old.edit)),
        { edit, savedAt: Infinity },
      ]);

      const delivery = queue.current.then(() => deliver(edit, retry));
      queue.current = delivery;
      return delivery;
    },
  };
}
