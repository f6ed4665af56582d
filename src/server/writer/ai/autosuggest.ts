import { MODELS } from "@/config/models";
import { PLANS } from "@/config/plans";
import type { SuggestionQuota } from "@/lib/writer/ai/requests";
import { findModel, metered, requireModel, type ModelUser } from "@/server/assistant/model";
import { usedToday } from "@/server/billing/quotas";
import type { Context } from "@/server/context";
import type { DocumentAccess } from "@/server/writer/access";
import { suggestionPrompt } from "./prompts";

const UNSPACED = /[\s([“‘\p{sc=Han}\p{sc=Hiragana}\p{sc=Katakana}\p{sc=Thai}。、，]$/u;

/** The tighter of the plan's allowance and the model's own. A user's own key is not counted. */
export async function suggestionQuota(
  context: Context,
  user: ModelUser,
): Promise<SuggestionQuota | null> {
  const model = await findModel(context, user);
  if (!model || model.onOwnKey) return null;

  const [{ limit, used }] = [
    {
      limit: PLANS[user.plan].dailySuggestions,
      used: await usedToday(context.db, user.id, "suggestions"),
    },
    {
      limit: MODELS[model.id].dailySuggestions,
      used: await usedToday(context.db, user.id, "suggestions", model.id),
    },
  ].sort((a, b) => a.limit - a.used - (b.limit - b.used));

  return {
    limit,
    used,
    remaining: Math.max(0, limit - used),
    date: new Date().toISOString().slice(0, 10),
  };
}

/** The words that could follow `before`, with the space that joins them to it. */
export async function suggest(
  context: Context,
  user: ModelUser,
  document: DocumentAccess,
  { before, signal }: { before: string; signal: AbortSignal },
): Promise<{ text: string; model: string }> {
  const model = await requireModel(context, user);
  const reply = await metered(
    context,
    { user, model, meter: "suggestions", label: "Autosuggest" },
    () =>
      model.text(suggestionPrompt(document.aiLanguage, { title: document.name, before }), signal),
  );

  const [words] = reply.trim().split("\n");
  const needsSpace = /^[^.,;:!?)]/.test(words) && !UNSPACED.test(before);

  return { text: needsSpace ? ` ${words}` : words, model: model.name };
}
