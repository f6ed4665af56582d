"use client";

import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Link } from "@/components/ui/link";
import { Segmented } from "@/components/ui/segmented";
import { LIFETIME_DEALS, SUBSCRIPTIONS } from "@/config/plan-pitches";
import { PLANS, TENTHS_PER_CREDIT, type PlanId } from "@/config/plans";
import type { BillingPeriod, PriceId } from "@/config/prices";
import { allowancesOf, extrasOf } from "@/lib/billing/highlights";
import { amountOf, dollars, findPrice, MONTHS_A_YEAR, periodOf } from "@/lib/billing/orders";
import { TEAM_PLAN } from "@/lib/billing/plan-kinds";
import { cn } from "@/lib/class-names";
import { withReturn } from "@/lib/return-path";
import { TickList } from "./tick-list";

const TERMS = [
  { value: "monthly", label: "Monthly" },
  { value: "yearly", label: "Yearly" },
  { value: "lifetime", label: "Lifetime" },
] as const;

export interface PlanOffer {
  plan: PlanId;
  /** Free has none. */
  priceId?: PriceId;
  variant: "primary" | "outline";
}

function signUpButton({ plan, priceId, variant }: PlanOffer): ReactNode {
  return (
    <Button asChild variant={variant}>
      <Link
        href={withReturn("/signup", priceId ? `/app/account/billing?order=${priceId}` : "/app")}
      >
        {priceId ? `Get ${PLANS[plan].label}` : "Start for free"}
      </Link>
    </Button>
  );
}

function PriceTag({ plan, priceId }: Omit<PlanOffer, "variant">): ReactNode {
  const amount = priceId ? amountOf({ priceId, quantity: 1 }) : 0;
  const monthly = plan === TEAM_PLAN ? "a seat a month" : "a month";

  const [figure, unit, note] = {
    free: [0, "", "No card needed"] as const,
    once: [amount, "once", "No subscription"] as const,
    monthly: [amount, monthly, "Billed monthly"] as const,
    yearly: [amount / MONTHS_A_YEAR, monthly, `Billed as ${dollars(amount)} a year`] as const,
  }[priceId ? (periodOf(priceId) ?? "once") : "free"];

  return (
    <div>
      <p className="text-compact text-muted">
        <span className="mr-0.5 text-title text-ink">{dollars(figure)}</span> {unit}
      </p>
      <p className="text-xs text-muted">{note}</p>
    </div>
  );
}

interface PlanCardsProps {
  initialTerm?: BillingPeriod | "lifetime";
  /** Each card's button. Left out, it leads through signing up to the order. */
  action?: (offer: PlanOffer) => ReactNode;
}

/** The plans side by side, from the plan table. It needs no account. */
export function PlanCards({
  initialTerm = "yearly",
  action = signUpButton,
}: PlanCardsProps): ReactNode {
  const [term, setTerm] = useState(initialTerm);
  const period = term === "lifetime" ? null : term;

  return (
    <div className="@container flex w-full flex-col gap-5 text-left">
      <Segmented
        label="How to pay"
        value={term}
        onChange={setTerm}
        options={TERMS}
        className="mx-auto border *:px-4"
      />

      <div
        className={cn(
          "grid gap-3",
          period ? "@lg:grid-cols-2 @4xl:grid-cols-4" : "@2xl:grid-cols-3",
        )}
      >
        {(period ? SUBSCRIPTIONS : LIFETIME_DEALS).map(({ plan, audience, over, isFeatured }) => {
          const priceId = findPrice(plan, period);

          return (
            <section
              key={plan}
              aria-label={PLANS[plan].label}
              className={cn(
                "flex flex-col gap-4 sheet rounded-card p-5",
                isFeatured && "border-amber ring-1 ring-amber",
              )}
            >
              <div>
                <h2 className="text-lg font-semibold tracking-tight">{PLANS[plan].label}</h2>
                <p className="text-compact text-muted">{audience}</p>
              </div>
              <PriceTag plan={plan} priceId={priceId} />
              {action({ plan, priceId, variant: isFeatured ? "primary" : "outline" })}
              <TickList items={allowancesOf(plan)} />
              <div className="flex flex-col gap-2 border-t pt-4">
                <p className="rubric">
                  {plan === over ? "Up to" : `All of ${PLANS[over].label}, and`}
                </p>
                <TickList items={extrasOf(plan, over)} />
              </div>
            </section>
          );
        })}
      </div>

      <p className="text-center text-xs text-muted">
        Prices are in US dollars. One credit indexes {TENTHS_PER_CREDIT} pages. Getting your own
        data out is free on every plan.
      </p>
    </div>
  );
}
