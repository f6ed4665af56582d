import * as v from "valibot";
import { MODEL_CATEGORIES, MODEL_IDS, MODELS, QUOTES_ONLY, type ModelId } from "@/config/models";
import { PLANS, type PlanFeature, type PlanId } from "@/config/plans";
import { Timestamp } from "@/lib/api/fields";

export const QUOTES_ONLY_NAME = "Quotes only";

/** The preferences that name the model for each kind of work. */
export const PURPOSES = ["baseModel", "queryModel", "jsonModel", "multiModalModel"] as const;
export type Purpose = (typeof PURPOSES)[number];

export const ModelChoice = v.picklist([...MODEL_IDS, QUOTES_ONLY]);
export type ModelChoice = v.InferOutput<typeof ModelChoice>;

export const OfferedModel = v.object({
  id: v.picklist(MODEL_IDS),
  label: v.string(),
  category: v.picklist(MODEL_CATEGORIES),
  name: v.pipe(v.string(), v.description("What really writes when this model is chosen.")),
});
export type OfferedModel = v.InferOutput<typeof OfferedModel>;

export const KeyProvider = v.picklist(["openrouter", "custom"]);
export type KeyProvider = v.InferOutput<typeof KeyProvider>;

/** All that a browser learns of a saved key. */
export const SavedKey = v.object({
  provider: KeyProvider,
  url: v.nullable(v.string()),
  model: v.nullable(v.string()),
  createdAt: Timestamp,
});
export type SavedKey = v.InferOutput<typeof SavedKey>;

const CATEGORY_FEATURES = {
  Standard: null,
  Advanced: "advanced_models",
  Reasoning: "reasoning_models",
  BYOK: "bring_your_own_keys",
} as const;

/** The feature that a plan would need for this model, or null when it has the model. */
export function missingFeature(plan: PlanId, model: ModelId): PlanFeature | null {
  const feature = CATEGORY_FEATURES[MODELS[model].category];
  return feature && !PLANS[plan].features.includes(feature) ? feature : null;
}

/**
 * The model preferred or, when that one is not served or no longer in the plan, the first that the
 * plan has. A user's own server is never swapped: their papers would go where they chose not to.
 */
export function settleOn(
  offered: OfferedModel[],
  preferred: ModelChoice,
  plan: PlanId,
): OfferedModel | undefined {
  if (preferred === QUOTES_ONLY) return undefined;

  const isInPlan = ({ id }: OfferedModel): boolean => !missingFeature(plan, id);
  const wanted = offered.find(({ id }) => id === preferred);

  return wanted && (wanted.id === "custom" || isInPlan(wanted)) ? wanted : offered.find(isInPlan);
}
