import { QUOTES_ONLY } from "@/config/models";
import { useAccount } from "@/hooks/accounts/use-account";
import { showError } from "@/hooks/api/show-error";
import { useAction } from "@/hooks/api/use-action";
import { useApi } from "@/hooks/api/use-api";
import { updatePreferences } from "@/lib/accounts/endpoints";
import { listModels } from "@/lib/assistant/endpoints";
import {
  missingFeature,
  settleOn,
  type ModelChoice,
  type OfferedModel,
  type Purpose,
} from "@/lib/assistant/models";
import { featureRefusal } from "@/lib/billing/features";

interface ModelChooser {
  /** Undefined until it is known. */
  offered: OfferedModel[] | undefined;
  error: Error | null;
  /** What will really be used. Undefined is Quotes only. */
  chosen: OfferedModel | undefined;
  choose: (model: ModelChoice) => void;
}

/** The models that the user can choose from for one kind of work. */
export function useModels(purpose: Purpose = "baseModel"): ModelChooser {
  const { plan, preferences } = useAccount();
  const { data, error } = useApi(listModels, {});
  const save = useAction(updatePreferences, { refresh: ["/me"] });

  return {
    offered: data?.items,
    error,
    chosen: settleOn(data?.items ?? [], preferences[purpose], plan),

    choose(model) {
      const feature = model === QUOTES_ONLY ? null : missingFeature(plan, model);
      const adopt = (): void => save.mutate({ body: { [purpose]: model } });

      if (feature) showError(featureRefusal(feature), adopt);
      else adopt();
    },
  };
}
