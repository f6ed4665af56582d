"use client";

import { useRouter } from "next/navigation";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Form, TextField } from "@/components/ui/form";
import { TextLink } from "@/components/ui/text-link";
import { usePathAfterSignUp } from "@/hooks/accounts/use-path-after-sign-up";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { signUp } from "@/lib/accounts/endpoints";
import { api } from "@/lib/api/client";
import { withReturn } from "@/lib/return-path";
import { EntryCard } from "./entry-card";

export function SignUpForm({ next, email }: { next: string; email: string }): ReactNode {
  const router = useRouter();
  const [, rememberNext] = usePathAfterSignUp();

  const form = useSchemaForm(
    signUp.body,
    { first: "", last: "", email, password: "" },
    async (body) => {
      await api.call(signUp, { body });
      rememberNext(next);
      router.push(withReturn("/email_verification", next, { email: body.email }));
    },
  );

  return (
    <EntryCard
      rubric="Get started"
      title="Create your account"
      footer={
        <>
          Already have an account? <TextLink href={withReturn("/login", next)}>Sign in</TextLink>
        </>
      }
    >
      <Form form={form}>
        <div className="grid grid-cols-2 gap-3">
          <TextField form={form} name="first" label="First name" autoComplete="given-name" />
          <TextField form={form} name="last" label="Last name" autoComplete="family-name" />
        </div>
        <TextField form={form} name="email" label="Email" type="email" autoComplete="username" />
        <TextField
          form={form}
          name="password"
          label="Password"
          type="password"
          autoComplete="new-password"
          hint="At least 8 characters."
        />
        <Button type="submit" className="mt-1" busy={form.formState.isSubmitting}>
          Create account
        </Button>
      </Form>
    </EntryCard>
  );
}
