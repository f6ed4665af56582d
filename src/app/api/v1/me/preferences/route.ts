import { updatePreferences } from "@/lib/accounts/endpoints";
import { savePreferences } from "@/server/accounts/account";
import { requireModels } from "@/server/billing/allowances";
import { loadStyle } from "@/server/citations/load-style";
import { route } from "@/server/http/route";

export const PATCH = route(updatePreferences, async ({ context, caller, body }) => {
  const { citationStyle: style, citationLocale: locale } = { ...caller.preferences, ...body };
  if (body.citationStyle || body.citationLocale) await loadStyle(context, { style, locale });
  requireModels(caller.plan, body);

  return savePreferences(context.db, caller.id, body);
});
