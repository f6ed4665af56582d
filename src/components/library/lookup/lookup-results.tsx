import type { ReactNode } from "react";
import { Badge } from "@/components/ui/badge";
import { Link } from "@/components/ui/link";
import { byline } from "@/lib/citations/byline";
import { libraryLink } from "@/lib/library/links";
import type { LookupResult } from "@/lib/library/lookup/result";
import { titleOf } from "@/lib/library/titles";

const OUTCOMES = {
  added: { tone: "success", label: "Added" },
  bare: { tone: "amber", label: "Added, to fill in" },
  held: { tone: "neutral", label: "Already here" },
  unrecognised: { tone: "danger", label: "Not added" },
  failed: { tone: "danger", label: "Not added" },
} as const;

export function LookupResults({
  results,
  onOpen,
}: {
  results: LookupResult[];
  onOpen: () => void;
}): ReactNode {
  return (
    <ul
      aria-label="Results"
      aria-live="polite"
      className="divide-y rounded-nav border text-compact"
    >
      {results.map(({ text, outcome, message, file }, index) => (
        <li key={index} className="flex items-center gap-3 px-3 py-2">
          <div className="min-w-0 flex-1">
            <p className="truncate font-medium">
              {file ? (
                <Link href={libraryLink(file)} onClick={onOpen} className="hover:underline">
                  {titleOf(file)}
                </Link>
              ) : (
                text
              )}
            </p>
            <p className="text-xs text-muted">{message ?? (file && byline(file.cslItem))}</p>
          </div>
          <Badge tone={OUTCOMES[outcome].tone}>{OUTCOMES[outcome].label}</Badge>
        </li>
      ))}
    </ul>
  );
}
