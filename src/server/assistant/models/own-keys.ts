import { sql } from "kysely";
import { fetch } from "undici";
import { DEADLINES_MS } from "@/config/assistant";
import type { KeyProvider, SavedKey } from "@/lib/assistant/models";
import { AppError } from "@/lib/errors/app-error";
import { requireFeature } from "@/server/billing/allowances";
import type { Context } from "@/server/context";
import type { Db, Trx } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { json, NOW } from "@/server/db/values";
import { guardedAgent, publicNetwork, requirePublicUrl } from "@/server/fetching/network";
import type { Caller } from "@/server/http/caller";
import { announce } from "@/server/live/publish";
import { callService } from "@/server/services/call";
import type { OwnKey, ServedModel } from "@/server/services/model";
import { seal, unseal } from "./sealing";

type CustomKey = Extract<OwnKey, { provider: "custom" }>;
type TypedKey = Exclude<OwnKey, CustomKey> | Omit<CustomKey, "fetch">;

const NAMES = { openrouter: "OpenRouter key", custom: "Custom key" };

function withGuardedFetch(context: Context, typed: TypedKey): OwnKey {
  if (typed.provider === "openrouter") return { provider: typed.provider, key: typed.key };

  const dispatcher = context.shared("custom model agent", () =>
    guardedAgent(publicNetwork(context.settings)),
  );
  const guarded: typeof fetch = (url, init) =>
    fetch(url, { ...init, dispatcher, redirect: "error" });

  // undici declares its own copies of the web's types.
  return { ...typed, fetch: guarded as unknown as CustomKey["fetch"] };
}

export function savedKeys(db: Db, userId: string): Promise<SavedKey[]> {
  return db
    .selectFrom("ownKeys")
    .select(["provider", "url", "model", "createdAt"])
    .where("userId", "=", userId)
    .execute();
}

/** A user's keys, ready for the model interface, each with the models that it serves. */
export async function openKeys(
  context: Context,
  userId: string,
): Promise<{ ownKey: OwnKey; served: ServedModel[] }[]> {
  const rows = await context.db
    .selectFrom("ownKeys")
    .select(["provider", "sealedKey", "url", "model", "served"])
    .where("userId", "=", userId)
    .execute();

  return rows.flatMap(({ sealedKey, served, ...row }) => {
    const key = unseal(context.settings.secret, userId, sealedKey);
    return key ? [{ ownKey: withGuardedFetch(context, { ...row, key } as TypedKey), served }] : [];
  });
}

async function tryKey(context: Context, typed: TypedKey): Promise<ServedModel[]> {
  const service = context.services.model;
  if (!service)
    throw new AppError("not_connected", { message: "No model service is connected to this site." });
  if (typed.provider === "custom")
    await requirePublicUrl(publicNetwork(context.settings), typed.url);

  // The provider's own error can repeat the key, so it is neither shown nor logged.
  const served = await callService(
    { timeoutMs: DEADLINES_MS.modelList, failure: "ai_provider_failed" },
    (signal) => service.models(signal, withGuardedFetch(context, typed)),
  ).catch(() => []);
  if (served.length === 0) throw new AppError(`${typed.provider}_key_failed`);

  return served;
}

async function setMode(trx: Trx, userId: string, byokMode: KeyProvider | "builtin"): Promise<void> {
  await trx
    .updateTable("users")
    .set({ preferences: sql`preferences || ${json({ byokMode })}` })
    .where("id", "=", userId)
    .execute();
  await announce(trx, [userId], ["/me", "/models", "/model-keys"]);
}

/** Tries a key, saves it encrypted, and makes it the one that answers. Gives the notice to show. */
export async function saveKey(context: Context, user: Caller, typed: TypedKey): Promise<string> {
  requireFeature(user, "bring_your_own_keys");
  const served = json(await tryKey(context, typed));

  const { key, ...details } = typed;
  const row = {
    ...details,
    served,
    sealedKey: seal(context.settings.secret, user.id, key),
    createdAt: NOW,
  };

  await transact(context.db, async (trx) => {
    await setMode(trx, user.id, typed.provider);
    await trx
      .insertInto("ownKeys")
      .values({ ...row, userId: user.id })
      .onConflict((conflict) => conflict.columns(["userId", "provider"]).doUpdateSet(row))
      .execute();
  });

  return `${NAMES[typed.provider]} created. You will no longer be charged credits for AI queries.`;
}

/** Gives the notice to show. */
export async function removeKey(db: Db, user: Caller, provider: KeyProvider): Promise<string> {
  const { byokMode } = user.preferences;

  await transact(db, async (trx) => {
    await setMode(trx, user.id, byokMode === provider ? "builtin" : byokMode);
    await trx
      .deleteFrom("ownKeys")
      .where("userId", "=", user.id)
      .where("provider", "=", provider)
      .returning("provider")
      .executeTakeFirstOrThrow(() => new AppError(`no_${provider}_key`));
  });

  return `${NAMES[provider]} removed. You can now delete it at your provider.`;
}
