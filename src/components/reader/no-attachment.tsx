import { ExternalLink, FileText } from "lucide-react";
import type { ReactNode } from "react";
import { AttachButton } from "@/components/library/attach-button";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import type { LibraryFile } from "@/lib/library/file";
import { doiUrl } from "@/lib/library/identifiers";
import { withoutMarkup } from "@/lib/library/titles";
import { atLeast } from "@/lib/sharing/roles";

/** A reference with nothing to read but its abstract. */
export function NoAttachment({ file }: { file: LibraryFile }): ReactNode {
  const { DOI, URL = "", abstract } = file.cslItem;
  const address = DOI ? doiUrl(DOI) : URL;
  const mayAttach = atLeast(file.role, "edit") && !file.trashedAt;

  return (
    <div className="flex min-h-0 flex-1 overflow-y-auto p-6">
      <div className="m-auto max-w-2xl">
        <EmptyState
          icon={FileText}
          title="Nothing is attached yet"
          description={`This is a reference only. ${mayAttach ? "Attach" : "An editor of this library can attach"} its full text to read it, mark it up and ask about it.`}
        >
          {mayAttach && <AttachButton file={file} />}
          {/^https?:\/\//i.test(address) && (
            <Button variant="outline" asChild>
              <a href={address} target="_blank" rel="noreferrer">
                <ExternalLink />
                View online
              </a>
            </Button>
          )}
        </EmptyState>

        {abstract && (
          <div className="sheet p-6">
            <h2 className="rubric">Abstract</h2>
            <p dir="auto" className="mt-2 text-base leading-7 whitespace-pre-line">
              {withoutMarkup(abstract)}
            </p>
          </div>
        )}
      </div>
    </div>
  );
}
