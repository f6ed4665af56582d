"use client";

import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Form } from "@/components/ui/form";
import { Link } from "@/components/ui/link";
import { useAction } from "@/hooks/api/use-action";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { confirmEmailChange } from "@/lib/accounts/own-endpoints";
import { EntryCard } from "./entry-card";

/** It takes a press, so that a mail scanner at a mistyped address cannot give the account away. */
export function EmailConfirmation({ token }: { token: string }): ReactNode {
  const { data, isPending, mutateAsync } = useAction(confirmEmailChange, { quiet: true });
  const form = useSchemaForm(confirmEmailChange.body, { token }, (body) => mutateAsync({ body }));

  return data ? (
    <EntryCard rubric="Your account" title="Email changed" description={data.message}>
      <Button asChild>
        <Link href="/app">Go to your workspace</Link>
      </Button>
    </EntryCard>
  ) : (
    <EntryCard
      rubric="Your account"
      title="Confirm your new email"
      description="You will sign in with the address that this link was sent to."
    >
      <Form form={form}>
        <Button type="submit" busy={isPending}>
          Use this address
        </Button>
      </Form>
    </EntryCard>
  );
}
