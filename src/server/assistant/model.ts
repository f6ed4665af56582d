import { randomUUID } from "node:crypto";
import { QUOTES_ONLY } from "@/config/models";
import { DEFAULT_PREFERENCES } from "@/lib/accounts/account";
import { missingFeature, settleOn, type ModelChoice, type Purpose } from "@/lib/assistant/models";
import { featureRefusal } from "@/lib/billing/features";
import { AppError } from "@/lib/errors/app-error";
import { release, reserve, settle } from "@/server/billing/metering";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { connectModel, type Model } from "./models/connection";
import { offersFor, type ModelUser } from "./models/offers";

export type { Model, Prompt } from "./models/connection";
export type { ModelUser } from "./models/offers";

/** One use of a model, as the user is charged for it. */
export interface Use {
  /** Null for a visitor, whom only a rate limit can hold. */
  user: ModelUser | null;
  model: Model;
  meter: "queries" | "suggestions";
  /** What the usage page calls it. */
  label: string;
}

/** For a job, which has no caller. */
export async function loadModelUser(db: Db, userId: string): Promise<ModelUser> {
  const user = await db
    .selectFrom("users")
    .select(["id", "plan", "preferences"])
    .where("id", "=", userId)
    .executeTakeFirstOrThrow();

  return { ...user, preferences: { ...DEFAULT_PREFERENCES, ...user.preferences } };
}

/**
 * The model that does this kind of work for a user, or null when they work in Quotes only or no
 * model is connected. `choice` overrides their preferences. It throws for a key outside their plan.
 */
export async function findModel(
  context: Context,
  user: ModelUser | null,
  purpose: Purpose = "baseModel",
  choice?: ModelChoice,
): Promise<Model | null> {
  const { plan = "free", preferences = DEFAULT_PREFERENCES } = user ?? {};
  const preferred =
    choice ?? (preferences.baseModel === QUOTES_ONLY ? QUOTES_ONLY : preferences[purpose]);

  const service = context.services.model;
  if (!service || preferred === QUOTES_ONLY) return null;

  const offers = await offersFor(context, user);
  const model = settleOn([...offers.keys()], preferred, plan);
  if (!model) return null;

  const ownKey = offers.get(model);
  const feature = missingFeature(plan, ownKey ? "custom" : model.id);
  if (feature) throw featureRefusal(feature);

  return connectModel(service, model, ownKey);
}

/** As `findModel`, for work that cannot be done without one. */
export async function requireModel(
  ...[context, user, ...rest]: Parameters<typeof findModel>
): Promise<Model> {
  const model = await findModel(context, user, ...rest);
  if (model) return model;

  const declined = context.services.model && user?.preferences.baseModel === QUOTES_ONLY;
  throw new AppError("not_connected", {
    message: declined
      ? "This needs a model, and you have chosen Quotes only."
      : "This needs a model, and no model is connected.",
  });
}

/** Sets one use aside under `key`, to settle or release later. A user's own key costs nothing here. */
export async function reserveUse(db: Db, { user, model, ...use }: Use, key: string): Promise<void> {
  if (!user || model.onOwnKey) return;

  await transact(db, (trx) =>
    reserve(trx, { ...use, key, userId: user.id, model: model.id, amount: 1 }),
  );
}

/**
 * Charges one use for `work`, however many calls it makes, and nothing if it throws. A job names its
 * work by `key`, so that it is charged once however often it runs.
 */
export async function metered<Result>(
  { db }: Context,
  { key = randomUUID(), ...use }: Use & { key?: string },
  work: () => Promise<Result>,
): Promise<Result> {
  await reserveUse(db, use, key);

  try {
    const result = await work();
    await settle(db, key);
    return result;
  } catch (error) {
    await transact(db, (trx) => release(trx, key));
    throw error;
  }
}

/** As `metered`, for a stream. A reader who stops after the first piece has still used it. */
export async function* meteredStream<Piece>(
  { db }: Context,
  use: Use,
  pieces: AsyncIterable<Piece>,
  signal?: AbortSignal,
): AsyncGenerator<Piece> {
  const key = randomUUID();
  let isOwed = false;
  await reserveUse(db, use, key);

  try {
    for await (const piece of pieces) {
      isOwed = true;
      yield piece;
    }
  } catch (error) {
    if (!signal?.aborted) isOwed = false;
    throw error;
  } finally {
    await transact(db, (trx) => (isOwed ? settle : release)(trx, key));
  }
}
