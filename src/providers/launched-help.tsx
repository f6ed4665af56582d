import type { ReactNode } from "react";
import { HelpPages } from "@/components/support/help-pages";
import { QueryProvider } from "./query-provider";

/** The pages of the launcher's panel, with the query cache that a public page lacks. */
export function LaunchedHelp(): ReactNode {
  return (
    <QueryProvider>
      <HelpPages />
    </QueryProvider>
  );
}
