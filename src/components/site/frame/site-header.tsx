import type { ReactNode } from "react";
import { Wordmark } from "@/components/frame/mark";
import { SkipLink } from "@/components/frame/skip-link";
import { ButtonLink } from "@/components/site/parts/button-link";
import { Link } from "@/components/ui/link";
import { SiteNav } from "./site-nav";

export function SiteHeader({ hasSession }: { hasSession: boolean }): ReactNode {
  return (
    <header className="sticky top-0 z-30 border-b bg-page/92 backdrop-blur-md">
      <SkipLink to="content" />

      <div className="mx-auto flex h-16 max-w-6xl items-center gap-1 px-4 md:px-6">
        <Link href="/" className="rounded-control lg:w-44">
          <Wordmark />
        </Link>
        <SiteNav />

        <div className="flex justify-end gap-1 max-lg:ml-auto lg:w-44">
          {hasSession ? (
            <ButtonLink href="/app">Open your workspace</ButtonLink>
          ) : (
            <>
              <ButtonLink href="/login" variant="ghost">
                Sign in
              </ButtonLink>
              <ButtonLink href="/signup">Start free</ButtonLink>
            </>
          )}
        </div>
      </div>
    </header>
  );
}
