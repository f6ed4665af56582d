"use client";

import type { ReactNode } from "react";
import { UploadCostDialog } from "@/components/billing/dialogs/upload-cost-dialog";
import { UploadTray } from "@/components/library/uploads/upload-tray";
import { useCostedUploads } from "@/hooks/billing/use-costed-uploads";
import { UploadsContext } from "@/hooks/library/use-uploads";

export function UploadProvider({ children }: { children: ReactNode }): ReactNode {
  const { queue, held } = useCostedUploads();

  return (
    <UploadsContext value={queue}>
      {children}
      <UploadTray />
      {held && <UploadCostDialog {...held} />}
    </UploadsContext>
  );
}
