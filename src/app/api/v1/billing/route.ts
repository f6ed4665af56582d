import { getBilling } from "@/lib/billing/endpoints";
import { withOffers } from "@/lib/billing/offers";
import { readStanding } from "@/server/billing/standing";
import { route } from "@/server/http/route";

export const GET = route(getBilling, async ({ context, caller }) =>
  withOffers(await readStanding(context.db, caller.id)),
);
