import { useApi } from "@/hooks/api/use-api";
import { showOrder } from "@/hooks/billing/dialogs";
import { getBilling } from "@/lib/billing/endpoints";
import { usualPeriod } from "@/lib/billing/orders";

/** Opens the order for team seats, on the period that the owner already pays by. */
export function useSeatOrder(resume?: () => unknown): () => void {
  const subscription = useApi(getBilling, {}).data?.subscription;
  return () => showOrder(`team_${usualPeriod(subscription)}`, resume);
}
