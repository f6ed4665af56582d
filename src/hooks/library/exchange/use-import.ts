import { useMutation, type UseMutationResult } from "@tanstack/react-query";
import { useEffect, useRef, useState } from "react";
import { showError } from "@/hooks/api/show-error";
import { useRefresh } from "@/hooks/api/use-refresh";
import { useCostPreview, type HeldUpload } from "@/hooks/billing/use-cost-preview";
import { useLatest } from "@/hooks/frame/use-latest";
import { useLeaveWarning } from "@/hooks/frame/use-leave-warning";
import { papersToImport } from "@/lib/billing/import-papers";
import { errorFrom } from "@/lib/errors/refusal";
import type { ImportReceipt } from "@/lib/library/exchange/receipt";
import { sendImport, withPath, type Destination } from "./send-import";

type Sending = UseMutationResult<ImportReceipt, Error, File[]>;

export type Importing = Sending & {
  progress: number;
  /** Imports these files, once the user has seen what their papers will cost. */
  begin: (files: File[]) => Promise<void>;
  held?: HeldUpload;
};

/** Runs imports. Files that were dropped before the dialog opened begin at once. */
export function useImport(destination: Destination, dropped: File[] = []): Importing {
  const [progress, setProgress] = useState(0);
  const waiting = useRef(dropped);
  const refresh = useRefresh();
  const { preview, held } = useCostPreview();

  // After an upgrade the same files go again, since an import adds nothing twice.
  const sending: Sending = useMutation({
    mutationFn: (files: File[]) => sendImport(destination, files, setProgress),
    onMutate: () => setProgress(0),
    onSuccess({ limitMet }, files) {
      if (limitMet) showError(errorFrom(limitMet), () => sending.mutate(files));
    },
    onError: (error, files) => showError(error, () => sending.mutate(files)),
    onSettled: () => refresh([`/libraries/${destination.libraryId}`]),
  });

  const begin = async (files: File[]): Promise<void> =>
    preview(await papersToImport(files.map(withPath)), destination, () => sending.mutate(files));
  const latestBegin = useLatest(begin);

  useLeaveWarning(sending.isPending);
  useEffect(() => {
    // A tick later, so that a mount that React throws away starts nothing.
    const timer = setTimeout(
      () => waiting.current.length > 0 && latestBegin.current(waiting.current),
    );
    return () => clearTimeout(timer);
  }, [latestBegin]);

  return { ...sending, progress, begin, held };
}
