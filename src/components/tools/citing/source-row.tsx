import { Copy, Pencil, Trash2 } from "lucide-react";
import { useState, type ReactNode } from "react";
import { FormattedText } from "@/components/citations/formatted-text";
import { Badge } from "@/components/ui/badge";
import { IconButton } from "@/components/ui/icon-button";
import { lazyDialog } from "@/components/ui/lazy-dialog";
import { copyFormatted } from "@/hooks/citations/copy-formatted";
import type { Formatted } from "@/lib/citations/runs";
import { withoutMarkup } from "@/lib/library/titles";
import { SOURCE_KINDS, type Source } from "@/lib/tools/sources";

const EditSourceDialog = lazyDialog(
  async () => (await import("./edit-source-dialog")).EditSourceDialog,
);

interface SourceRowProps {
  source: Source;
  citation?: Formatted;
  onChange: (source: Source) => void;
  onRemove: () => void;
}

export function SourceRow({ source, citation, onChange, onRemove }: SourceRowProps): ReactNode {
  const [isEditing, setEditing] = useState(false);
  const { title, DOI, ISBN, PMID, URL } = source.cslItem;

  return (
    <li className="flex items-center gap-0.5 py-2.5">
      <div className="min-w-0 flex-1 pr-2">
        <p className="truncate text-compact font-medium">
          {withoutMarkup(title ?? DOI ?? ISBN ?? PMID ?? URL ?? "Untitled")}
        </p>
        <p className="flex flex-wrap items-center gap-x-2 text-xs leading-5 text-muted">
          {citation && (
            <span className="text-ink">
              <FormattedText html={citation.html} />
            </span>
          )}
          {SOURCE_KINDS[source.kind]}
          {(!title || Boolean(source.guessedFields?.length)) && (
            <Badge tone="amber">{title ? "Check the details" : "Fill in the details"}</Badge>
          )}
        </p>
      </div>

      <IconButton
        icon={Copy}
        label="Copy the in-text citation"
        disabled={!citation}
        onClick={() => copyFormatted(citation!)}
      />
      <IconButton icon={Pencil} label="Edit" onClick={() => setEditing(true)} />
      <IconButton icon={Trash2} label="Remove" onClick={onRemove} />

      {isEditing && (
        <EditSourceDialog source={source} onSave={onChange} onClose={() => setEditing(false)} />
      )}
    </li>
  );
}
