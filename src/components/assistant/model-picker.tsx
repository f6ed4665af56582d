"use client";

import { ChevronDown, KeyRound, Lock } from "lucide-react";
import { Fragment, useState, type ReactNode } from "react";
import { Button, type ButtonProps } from "@/components/ui/button";
import { lazyDialog } from "@/components/ui/lazy-dialog";
import { Menu, MenuCheckItem, MenuItem, MenuLabel, MenuSeparator } from "@/components/ui/menu";
import { QUOTES_ONLY } from "@/config/models";
import { useAccount } from "@/hooks/accounts/use-account";
import { useModels } from "@/hooks/assistant/use-models";
import { missingFeature, QUOTES_ONLY_NAME, type Purpose } from "@/lib/assistant/models";
import { cn } from "@/lib/class-names";

const OwnKeysDialog = lazyDialog(
  async () => (await import("./keys/own-keys-dialog")).OwnKeysDialog,
);

/** Sets the user's model for one kind of work: for answers, unless `purpose` names another. */
export function ModelPicker({
  purpose = "baseModel",
  className,
  ...props
}: ButtonProps & { purpose?: Purpose }): ReactNode {
  const { plan, features, preferences } = useAccount();
  const { offered, error, chosen, choose } = useModels(purpose);
  const [showsKeys, setShowsKeys] = useState(false);

  const isQuotesOnly = preferences[purpose] === QUOTES_ONLY || (offered !== undefined && !chosen);
  const label = isQuotesOnly ? QUOTES_ONLY_NAME : (chosen?.label ?? "Model");

  return (
    <>
      <Menu
        className="w-72"
        trigger={
          <Button
            variant="ghost"
            size="sm"
            aria-label={`Model: ${label}`}
            className={cn("min-w-0 shrink px-2", className)}
            {...props}
          >
            <span className="truncate">{label}</span>
            <ChevronDown className="-ml-0.5 text-muted" />
          </Button>
        }
      >
        {purpose === "baseModel" && (
          <MenuCheckItem checked={isQuotesOnly} onSelect={() => choose(QUOTES_ONLY)}>
            <span className="py-0.5">
              {QUOTES_ONLY_NAME}
              <span className="block text-xs text-muted">
                Your papers’ own sentences. Free, with no AI.
              </span>
            </span>
          </MenuCheckItem>
        )}

        {offered?.map(({ id, label, name, category }, index) => (
          <Fragment key={id}>
            {category !== offered[index - 1]?.category && <MenuLabel>{category}</MenuLabel>}
            <MenuCheckItem checked={id === chosen?.id} onSelect={() => choose(id)}>
              <span className="truncate">
                {label}
                {name !== label && <span className="text-xs text-muted"> · {name}</span>}
              </span>
              {missingFeature(plan, id) && (
                <Lock role="img" aria-label="Not in your plan" className="ml-auto" />
              )}
            </MenuCheckItem>
          </Fragment>
        ))}

        {(error || offered?.length === 0) && (
          <p className="px-2 py-1.5 text-xs text-muted">
            {error?.message ?? "No model is connected to this site."}
          </p>
        )}

        {features.includes("bring_your_own_keys") && (
          <>
            <MenuSeparator />
            <MenuItem onSelect={() => setShowsKeys(true)}>
              <KeyRound />
              Your own keys
            </MenuItem>
          </>
        )}
      </Menu>
      {showsKeys && <OwnKeysDialog onClose={() => setShowsKeys(false)} />}
    </>
  );
}
