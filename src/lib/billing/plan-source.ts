import { format } from "date-fns/format";
import { planOf } from "./orders";
import type { Standing } from "./standing";

/** Says which of the things that someone holds gives them the plan in force. */
export function describePlanSource({
  plan,
  isBySeat,
  subscription,
  license,
  organization,
}: Standing): string {
  if (plan === "free") return "Free for as long as you like.";
  if (isBySeat)
    return organization ? `From your seat in “${organization.name}”.` : "From a lifetime seat.";
  if (subscription && planOf(subscription.priceId) === plan) return "By subscription.";
  if (license?.plan === plan)
    return `Yours for life, since ${format(license.redeemedAt, "d MMMM yyyy")}. Licence ${license.code}.`;

  return "Given by this site’s admins.";
}
