"use client";

import { catchError } from "next/error";
import { useState, type ReactNode } from "react";
import { lazyPanel } from "@/components/ui/lazy-panel";
import { VisitContext, type Visit } from "@/hooks/tools/use-visit";
import { DataProvider } from "./data-provider";

const SiteBilling = lazyPanel(async () => (await import("./site-billing")).SiteBilling, null);

/** The tools work without the upgrade prompts: a refusal is then only said. */
const Dispensable = catchError(() => null);

export function ToolsProvider({
  children,
  ...known
}: Pick<Visit, "isSignedIn" | "hasModel"> & { children: ReactNode }): ReactNode {
  const [text, setText] = useState("");

  return (
    <DataProvider>
      <VisitContext value={{ ...known, text, setText }}>
        {children}
        <Dispensable>{known.isSignedIn && known.hasModel && <SiteBilling />}</Dispensable>
      </VisitContext>
    </DataProvider>
  );
}
