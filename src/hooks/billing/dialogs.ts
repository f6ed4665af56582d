import type { PriceId } from "@/config/prices";
import type { Obstacle } from "@/lib/billing/prompts";

export const BILLING_DIALOG = "ibidem:billing-dialog";

export type BillingView =
  | { name: "plans"; term?: "lifetime" }
  | { name: "order"; priceId: PriceId }
  | { name: "prompt"; obstacle: Obstacle };

export interface BillingCall {
  view: BillingView;
  /** Carries on with what was refused, once the plan allows it. */
  resume?: () => unknown;
  /** Aborted once the work has gone ahead by another way. */
  signal?: AbortSignal;
}

/** Gives false if no dialog opened: outside the workspace, or where no plan would help. */
function open(detail: BillingCall): boolean {
  return !dispatchEvent(new CustomEvent(BILLING_DIALOG, { detail, cancelable: true }));
}

export function showPlans(): void {
  open({ view: { name: "plans" } });
}

export function showLifetimeDeals(): void {
  open({ view: { name: "plans", term: "lifetime" } });
}

export function showOrder(priceId: PriceId, resume?: () => unknown): void {
  open({ view: { name: "order", priceId }, resume });
}

export function offerUpgrade(
  obstacle: Obstacle,
  resume?: () => unknown,
  signal?: AbortSignal,
): boolean {
  return open({ view: { name: "prompt", obstacle }, resume, signal });
}
