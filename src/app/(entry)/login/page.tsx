import type { Metadata } from "next";
import { redirect } from "next/navigation";
import type { ReactNode } from "react";
import { SignInForm } from "@/components/accounts/sign-in-form";
import type { PageProps } from "@/lib/page-props";
import { returnPath } from "@/lib/return-path";
import { pageCaller } from "@/server/accounts/page-access";

export const metadata: Metadata = { title: "Sign in" };

export default async function SignInPage({ searchParams }: PageProps): Promise<ReactNode> {
  const query = await searchParams;
  const next = returnPath(query.next);
  const notice = "deleted" in query ? "Your account has been deleted." : undefined;
  if (await pageCaller()) redirect(next);

  return <SignInForm next={next} email={String(query.email ?? "")} notice={notice} />;
}
