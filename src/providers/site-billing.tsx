"use client";

import type { ReactNode } from "react";
import { BillingDialogs } from "@/components/billing/billing-dialogs";
import { useApi } from "@/hooks/api/use-api";
import { getAccount } from "@/lib/accounts/endpoints";
import { AccountProvider } from "./account-provider";

/** The upgrade prompts, for someone who is signed in on a public page. */
export function SiteBilling(): ReactNode {
  const { data: account } = useApi(getAccount, {});

  return (
    account && (
      <AccountProvider account={account}>
        <BillingDialogs />
      </AccountProvider>
    )
  );
}
