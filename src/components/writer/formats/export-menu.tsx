"use client";

import { Download } from "lucide-react";
import type { ReactNode } from "react";
import { toast } from "sonner";
import { Badge } from "@/components/ui/badge";
import { IconButton } from "@/components/ui/icon-button";
import { Menu, MenuItem, MenuLabel } from "@/components/ui/menu";
import { useAccount } from "@/hooks/accounts/use-account";
import { download } from "@/hooks/api/download";
import { exportDocument } from "@/lib/writer/formats/endpoints";
import {
  EXPORT_FORMAT_NAMES,
  EXPORT_FORMATS,
  MISSING_CHARACTERS_HEADER,
} from "@/lib/writer/formats/export-formats";

function reportMissing(headers: Headers): void {
  const missing = headers.get(MISSING_CHARACTERS_HEADER);
  if (!missing) return;

  toast.warning("Some characters are in none of our fonts", {
    description: `Their codes are printed in place of: ${decodeURIComponent(missing)}. Word and web page exports keep them.`,
    duration: Infinity,
    closeButton: true,
  });
}

export function ExportMenu({ documentId }: { documentId: string }): ReactNode {
  const hasPremium = useAccount().features.includes("premium_doc_export");

  return (
    <Menu className="w-80" trigger={<IconButton icon={Download} label="Export" />}>
      <MenuLabel>Export as</MenuLabel>
      {EXPORT_FORMAT_NAMES.map((format) => {
        const { label, hint, premium } = EXPORT_FORMATS[format];

        return (
          <MenuItem
            key={format}
            onSelect={() =>
              download(
                exportDocument,
                { params: { id: documentId }, query: { format } },
                reportMissing,
              )
            }
          >
            <span className="flex-1">
              <span className="block font-medium">{label}</span>
              <span className="block text-xs text-muted">{hint}</span>
            </span>
            {premium && !hasPremium && <Badge tone="amber">Upgrade</Badge>}
          </MenuItem>
        );
      })}
    </Menu>
  );
}
