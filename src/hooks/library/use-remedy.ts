import { TENTHS_PER_CREDIT } from "@/config/plans";
import { useAccount } from "@/hooks/accounts/use-account";
import { offerUpgrade } from "@/hooks/billing/dialogs";
import { stuckAttachment, type LibraryFile } from "@/lib/library/file";
import { useOpenLibrary } from "./use-open-library";
import { useRetry } from "./use-retry";

function offerCredits(): void {
  offerUpgrade({ upgrade: "general_upgrade", code: "insufficient_credits" });
}

/** What may get a stuck file indexed. Another try is no use to an owner who lacks the credits. */
export function useRemedy(file: LibraryFile): { label: string; run: () => void } {
  const retry = useRetry();
  const { credits } = useAccount();
  const { library } = useOpenLibrary();
  const stuck = stuckAttachment(file);

  const lacksCredits =
    stuck?.indexingStatus === "unindexed" &&
    library.role === "owner" &&
    (credits ?? Infinity) < (stuck.pageCount ?? 1) / TENTHS_PER_CREDIT;

  return lacksCredits
    ? { label: "Get credits", run: offerCredits }
    : { label: "Retry", run: () => retry([file]) };
}
