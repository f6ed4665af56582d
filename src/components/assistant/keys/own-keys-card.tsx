import { format } from "date-fns";
import { KeyRound } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { Card } from "@/components/ui/card";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { Loaded } from "@/components/ui/loaded";
import { Segmented } from "@/components/ui/segmented";
import { useAccount } from "@/hooks/accounts/use-account";
import { useAction } from "@/hooks/api/use-action";
import { useApi } from "@/hooks/api/use-api";
import { showLifetimeDeals } from "@/hooks/billing/dialogs";
import { updatePreferences } from "@/lib/accounts/endpoints";
import { listOwnKeys, removeCustomKey, removeOpenRouterKey } from "@/lib/assistant/endpoints";
import { KeyProvider, type SavedKey } from "@/lib/assistant/models";
import { featureRefusal } from "@/lib/billing/features";
import { AFTER_KEY_CHANGE, CustomKeyDialog, OpenRouterKeyDialog } from "./key-dialogs";

export const OWN_KEYS_HEADING = {
  title: "Your own keys",
  description: "Run the models on your own account, or on your own server.",
};

const PROVIDERS = {
  openrouter: { label: "OpenRouter", AddDialog: OpenRouterKeyDialog, removal: removeOpenRouterKey },
  custom: { label: "Custom server", AddDialog: CustomKeyDialog, removal: removeCustomKey },
};

function describeKey({ model, url, createdAt }: SavedKey): string {
  return url ? `${model} at ${url}` : `Key saved on ${format(createdAt, "d MMMM yyyy")}`;
}

function KeyRow({ provider, saved }: { provider: KeyProvider; saved?: SavedKey }): ReactNode {
  const { label, AddDialog, removal } = PROVIDERS[provider];
  const [dialog, setDialog] = useState<"add" | "remove" | null>(null);
  const remove = useAction(removal, AFTER_KEY_CHANGE);

  const close = (): void => setDialog(null);
  const action = saved ? "Remove key" : "Add key";

  return (
    <li className="flex items-center gap-3 px-3.5 py-2.5">
      <KeyRound className="size-4 shrink-0 text-muted" />
      <div className="min-w-0 flex-1">
        <p className="text-compact font-medium">{label}</p>
        <p className="truncate text-xs text-muted">{saved ? describeKey(saved) : "No key saved"}</p>
      </div>
      <Button
        variant="outline"
        size="sm"
        aria-label={`${action}: ${label}`}
        onClick={() => setDialog(saved ? "remove" : "add")}
      >
        {action}
      </Button>

      {dialog === "add" && <AddDialog onClose={close} />}
      {dialog === "remove" && (
        <ConfirmDialog
          title="Remove this key?"
          consequence="What ran on it will run on the built-in models, and count against your plan. The key stays valid at your provider."
          action="Remove"
          busy={remove.isPending}
          onConfirm={() => remove.mutate({}, { onSuccess: close })}
          onClose={close}
        />
      )}
    </li>
  );
}

export function OwnKeys(): ReactNode {
  const { features, preferences } = useAccount();
  const keys = useApi(listOwnKeys, {});
  const save = useAction(updatePreferences, { refresh: AFTER_KEY_CHANGE.refresh });

  const isInPlan = features.includes("bring_your_own_keys");
  const savedFor = (provider: KeyProvider): SavedKey | undefined =>
    keys.data?.items.find((key) => key.provider === provider);

  return (
    <>
      {!isInPlan && (
        <Callout
          action={
            <Button variant="outline" size="sm" onClick={showLifetimeDeals}>
              See plans
            </Button>
          }
        >
          {featureRefusal("bring_your_own_keys").message}
        </Callout>
      )}
      <Loaded query={keys}>
        {({ items }) =>
          (isInPlan || items.length > 0 || preferences.byokMode !== "builtin") && (
            <>
              <Segmented
                label="Where the models run"
                value={preferences.byokMode}
                onChange={(byokMode) => save.mutate({ body: { byokMode } })}
                options={[
                  { value: "builtin", label: "Built in" },
                  ...KeyProvider.options.map((value) => ({
                    value,
                    label: PROVIDERS[value].label,
                    disabled: !savedFor(value),
                  })),
                ]}
              />
              <ul className="divide-y rounded-nav border">
                {KeyProvider.options.map((provider) => (
                  <KeyRow key={provider} provider={provider} saved={savedFor(provider)} />
                ))}
              </ul>
            </>
          )
        }
      </Loaded>
    </>
  );
}

export function OwnKeysCard(): ReactNode {
  return (
    <Card {...OWN_KEYS_HEADING}>
      <OwnKeys />
    </Card>
  );
}
