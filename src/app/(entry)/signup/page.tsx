import type { Metadata } from "next";
import { redirect } from "next/navigation";
import type { ReactNode } from "react";
import { SignUpForm } from "@/components/accounts/sign-up-form";
import type { PageProps } from "@/lib/page-props";
import { returnPath } from "@/lib/return-path";
import { pageCaller } from "@/server/accounts/page-access";

export const metadata: Metadata = { title: "Create your account" };

export default async function SignUpPage({ searchParams }: PageProps): Promise<ReactNode> {
  const query = await searchParams;
  const next = returnPath(query.next);
  if (await pageCaller()) redirect(next);

  return <SignUpForm next={next} email={String(query.email ?? "")} />;
}
