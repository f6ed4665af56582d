"use client";

import { useQuery } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { LoadingState } from "@/components/ui/loading-state";
import { TextLink } from "@/components/ui/text-link";
import { usePathAfterSignUp } from "@/hooks/accounts/use-path-after-sign-up";
import { verifyEmail } from "@/lib/accounts/endpoints";
import { api } from "@/lib/api/client";
import type { AppError } from "@/lib/errors/app-error";
import { EntryCard } from "./entry-card";
import { MailLinkForm } from "./mail-link-form";
import { SignInForm } from "./sign-in-form";

/** Spends the token from the browser, so that a mail scanner which fetches the link does not use it up. */
export function Verification({ token }: { token: string }): ReactNode {
  const [next] = usePathAfterSignUp();
  const { data, error, refetch } = useQuery<{ message: string }, AppError>({
    queryKey: ["verification", token],
    queryFn: () => api.call(verifyEmail, { body: { token } }),
    staleTime: "static",
  });

  // A link verifies only once, so the survey is offered once, and never to someone on their way somewhere.
  if (data)
    return (
      <SignInForm next={next === "/app" ? "/onboarding_survey" : next} notice={data.message} />
    );

  return (
    <EntryCard
      rubric="Verify your email"
      title={error ? "That did not work" : "One moment"}
      description={
        error?.status === 422 &&
        "A link works only once. If you have opened this one before, just sign in."
      }
      footer={
        <>
          Already verified? <TextLink href="/login">Sign in</TextLink>
        </>
      }
    >
      {error ? (
        <Callout tone="danger">{error.message}</Callout>
      ) : (
        <LoadingState rows={2} className="p-0" />
      )}
      {error &&
        (error.status === 422 ? (
          <MailLinkForm link="verify" />
        ) : (
          <Button onClick={() => refetch()}>Retry</Button>
        ))}
    </EntryCard>
  );
}
