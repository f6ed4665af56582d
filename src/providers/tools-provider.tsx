"use client";

import dynamic from "next/dynamic";
import { useState, type ReactNode } from "react";
import { VisitContext, type Visit } from "@/hooks/tools/use-visit";
import { DataProvider } from "./data-provider";

const SiteBilling = dynamic(() => import("./site-billing").then((module) => module.SiteBilling), {
  ssr: false,
});

export function ToolsProvider({
  children,
  ...known
}: Pick<Visit, "isSignedIn" | "hasModel"> & { children: ReactNode }): ReactNode {
  const [text, setText] = useState("");

  return (
    <DataProvider>
      <VisitContext value={{ ...known, text, setText }}>
        {children}
        {known.isSignedIn && known.hasModel && <SiteBilling />}
      </VisitContext>
    </DataProvider>
  );
}
