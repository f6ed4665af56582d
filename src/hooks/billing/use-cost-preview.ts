import { useCallback, useState } from "react";
import { api } from "@/lib/api/client";
import { getAllowance } from "@/lib/billing/endpoints";
import { isBigUpload, type Paper } from "@/lib/billing/upload-cost";
import type { Allowance } from "@/lib/billing/usage";
import { getFile } from "@/lib/library/endpoints";
import type { UploadTarget } from "@/lib/library/upload-queue";
import { uploadRefusal } from "@/lib/library/upload-rules";

/** A big upload that waits for the user to see its cost. */
export interface HeldUpload {
  papers: Paper[];
  allowance: Allowance;
  start: () => void;
  onClose: () => void;
}

export type PreviewCost = (
  papers: Paper[],
  target: UploadTarget,
  start: () => void,
) => Promise<void>;

/** What is left for uploads to a place, or null if that cannot be learnt. */
async function allowanceAt(target: UploadTarget): Promise<Allowance | null> {
  try {
    const { libraryId } =
      "fileId" in target ? await api.call(getFile, { params: { id: target.fileId } }) : target;
    return await api.call(getAllowance, { params: { id: libraryId } });
  } catch {
    // The upload itself will say what is wrong.
    return null;
  }
}

/** `preview` holds a big upload back where it draws on a limited plan, and starts any other. */
export function useCostPreview(): { preview: PreviewCost; held?: HeldUpload } {
  const [held, setHeld] = useState<HeldUpload>();

  const preview = useCallback<PreviewCost>(async (chosen, target, start) => {
    const papers = chosen.filter((paper) => !uploadRefusal(paper));
    const allowance = isBigUpload(papers) && (await allowanceAt(target));

    if (allowance && (allowance.creditsLeft !== null || allowance.storageLeft !== null))
      setHeld({ papers, allowance, start, onClose: () => setHeld(undefined) });
    else start();
  }, []);

  return { preview, held };
}
