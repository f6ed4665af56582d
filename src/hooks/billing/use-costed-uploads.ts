import { useState } from "react";
import { showError } from "@/hooks/api/show-error";
import {
  createUploadQueue,
  isLitter,
  type QueuedUpload,
  type UploadQueue,
} from "@/lib/library/upload-queue";
import { useCostPreview, type HeldUpload, type PreviewCost } from "./use-cost-preview";

function createCostedQueue(preview: PreviewCost): UploadQueue {
  const queue = createUploadQueue(offerMore);
  const overLimit = (): number[] =>
    queue.list().flatMap(({ id, error }) => (error?.body.upgrade ? id : []));

  let hasOffered = false;

  /** The tray gives every reason. A prompt is raised once for each thing that the user does. */
  function offerMore({ error }: QueuedUpload): void {
    if (!error?.body.upgrade || hasOffered) return;

    hasOffered = true;
    showError(error, () => costed.retry(overLimit()));
  }

  const costed: UploadQueue = {
    ...queue,

    add(sources, target) {
      hasOffered = false;
      void preview(
        sources.filter((source) => !isLitter(source)),
        target,
        () => queue.add(sources, target),
      );
    },

    retry(ids, options) {
      hasOffered = false;
      queue.retry(ids, options);
    },
  };

  return costed;
}

/** An upload queue that shows a big upload's cost first, and offers an upgrade at a limit. */
export function useCostedUploads(): { queue: UploadQueue; held?: HeldUpload } {
  const { preview, held } = useCostPreview();
  const [queue] = useState(() => createCostedQueue(preview));

  return { queue, held };
}
