import { createApiKey, listApiKeys } from "@/lib/integrations/endpoints/keys";
import { requireFeature } from "@/server/billing/allowances";
import { transact } from "@/server/db/transactions";
import { route } from "@/server/http/route";
import { issueToken, keysOf } from "@/server/integrations/tokens";

export const GET = route(listApiKeys, ({ context, caller, query }) =>
  keysOf(context.db, caller.id, query),
);

export const POST = route(createApiKey, async ({ context, caller, body }) => {
  requireFeature(caller, "api_access");

  const { id, token } = await transact(context.db, (trx) =>
    issueToken(trx, { ...body, userId: caller.id }),
  );
  return { id, key: token };
});
