"use client";

import { ThemeProvider } from "next-themes";
import { usePathname } from "next/navigation";
import { useEffect, useRef, type ReactNode } from "react";
import { Launcher } from "@/components/support/launcher";
import { lazyPanel } from "@/components/ui/lazy-panel";
import { reportBrowserCrash, reportPageView } from "@/lib/telemetry/browser";

const LaunchedHelp = lazyPanel(async () => (await import("./launched-help")).LaunchedHelp);

function useRouteChanges(): void {
  const pathname = usePathname();
  const previous = useRef(pathname);

  useEffect(() => {
    if (previous.current !== pathname && !location.hash) scrollTo(0, 0);
    previous.current = pathname;
    reportPageView();
  }, [pathname]);
}

function useCrashReports(): void {
  useEffect(() => {
    const listening = new AbortController();

    addEventListener("error", (event) => reportBrowserCrash(event.error), listening);
    addEventListener("unhandledrejection", (event) => reportBrowserCrash(event.reason), listening);
    return () => listening.abort();
  }, []);
}

/** What every page has. It is kept small, since the public pages load it too. */
export function SiteProvider({
  nonce,
  children,
}: {
  nonce?: string;
  children: ReactNode;
}): ReactNode {
  useRouteChanges();
  useCrashReports();

  return (
    <ThemeProvider attribute="class" nonce={nonce} disableTransitionOnChange>
      {children}
      <Launcher>
        <LaunchedHelp />
      </Launcher>
    </ThemeProvider>
  );
}
