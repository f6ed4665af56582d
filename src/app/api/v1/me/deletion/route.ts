import { deleteAccount, listSharedHoldings } from "@/lib/accounts/own-endpoints";
import { removeAccount } from "@/server/accounts/deletion/remove-account";
import { sharedHoldingsOf } from "@/server/accounts/deletion/shared-holdings";
import { requirePassword } from "@/server/accounts/credentials";
import { pageOf } from "@/server/db/paging";
import { sessionCookie } from "@/server/http/caller";
import { route } from "@/server/http/route";

export const GET = route(listSharedHoldings, async ({ context, caller, query }) =>
  pageOf(await sharedHoldingsOf(context.db, caller.id), query),
);

export const POST = route(
  deleteAccount,
  async ({ context, caller, address, body, replyHeaders }) => {
    await requirePassword(context, caller, address, body.password);
    await removeAccount(context, caller);
    replyHeaders.set("set-cookie", sessionCookie(context.settings, null));
  },
);
