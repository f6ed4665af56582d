"use client";

import { NuqsAdapter } from "nuqs/adapters/next/app";
import type { ReactNode } from "react";
import { Notices } from "@/components/ui/notices";
import { useFocusTrail } from "@/hooks/frame/use-focus-trail";
import { useLostStylesNotice } from "@/hooks/frame/use-lost-styles-notice";
import { QueryProvider } from "./query-provider";

/** For pages that call the API: the query cache, state in the URL, notices, and what dialogs need. */
export function DataProvider({ children }: { children: ReactNode }): ReactNode {
  useFocusTrail();
  useLostStylesNotice();

  return (
    <QueryProvider>
      <NuqsAdapter>{children}</NuqsAdapter>
      <Notices />
    </QueryProvider>
  );
}
