"use client";

import type { ReactNode } from "react";
import { TabbedArea } from "@/components/frame/tabbed-area";
import { ADMIN_PAGES } from "@/config/admin-pages";
import { useApi } from "@/hooks/api/use-api";
import { getWaiting } from "@/lib/admin/endpoints";

export function AdminArea({ children }: { children: ReactNode }): ReactNode {
  const { data: waiting } = useApi(getWaiting, {});
  const pages = ADMIN_PAGES.map(({ counts, ...page }) => ({
    ...page,
    count: counts && waiting?.[counts],
  }));

  return (
    // The launcher shows on these pages, and must cover neither a last row nor the focus.
    <TabbedArea name="Admin" pages={pages} className="pb-22 [&_button]:scroll-mb-22">
      {children}
    </TabbedArea>
  );
}
