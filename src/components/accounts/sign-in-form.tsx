"use client";

import { useRouter } from "next/navigation";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { Form, TextField } from "@/components/ui/form";
import { TextLink } from "@/components/ui/text-link";
import { useAction } from "@/hooks/api/use-action";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { signIn } from "@/lib/accounts/endpoints";
import { withReturn } from "@/lib/return-path";
import { EntryCard } from "./entry-card";

interface SignInFormProps {
  next: string;
  email?: string;
  /** Says which step before this one has just succeeded. */
  notice?: string;
}

export function SignInForm({ next, email = "", notice }: SignInFormProps): ReactNode {
  const router = useRouter();
  const attempt = useAction(signIn, { quiet: true, onSuccess: () => router.replace(next) });
  const form = useSchemaForm(signIn.body, { email, password: "" }, (body) =>
    attempt.mutateAsync({ body }),
  );

  return (
    <EntryCard
      rubric="Your workspace"
      title="Sign in"
      footer={
        <>
          New here? <TextLink href={withReturn("/signup", next)}>Create an account</TextLink>
        </>
      }
    >
      {notice && attempt.isIdle && <Callout tone="success">{notice}</Callout>}
      <Form form={form}>
        {attempt.error?.code === "email_not_verified" && (
          <TextLink
            className="self-start text-compact"
            href={withReturn("/email_verification", next, { email: form.getValues("email") })}
          >
            Send the link again
          </TextLink>
        )}
        <TextField form={form} name="email" label="Email" type="email" autoComplete="username" />
        <TextField
          form={form}
          name="password"
          label="Password"
          type="password"
          autoComplete="current-password"
        />
        <Button type="submit" className="mt-1" busy={attempt.isPending || attempt.isSuccess}>
          Sign in
        </Button>
        <TextLink href="/forgot_password" className="self-center text-compact">
          Forgot your password?
        </TextLink>
      </Form>
    </EntryCard>
  );
}
