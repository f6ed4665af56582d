import type { ReactNode } from "react";
import { CiteButton } from "@/components/citations/cite-button";
import { Link } from "@/components/ui/link";
import type { SearchResult } from "@/lib/search/result";
import { KINDS } from "./kinds";
import { MarkedText } from "./marked-text";

export function ResultRow({ result }: { result: SearchResult }): ReactNode {
  const { kind, title, caption, snippet, href, excerpt } = result;
  const Icon = KINDS[kind].icon;

  return (
    <li className="relative flex gap-3 px-4 py-3.5 transition-colors hover:bg-wash/50">
      <Icon className="mt-0.5 size-4 shrink-0 text-muted" />
      <Link
        href={href}
        className="min-w-0 flex-1 outline-none after:absolute after:inset-0 after:rounded-panel focus-visible:after:inset-ring-2 focus-visible:after:inset-ring-ring"
      >
        <span className="line-clamp-2 font-medium wrap-anywhere">
          <MarkedText {...title} />
        </span>
        {caption && <span className="mt-0.5 block truncate text-xs text-muted">{caption}</span>}
        {snippet && (
          <span dir="auto" className="mt-1.5 block leading-6 wrap-anywhere text-ink/85">
            <MarkedText {...snippet} />
          </span>
        )}
      </Link>
      {excerpt && (
        <CiteButton
          excerpt={excerpt}
          variant="ghost"
          size="sm"
          className="relative -mt-1.5 -mr-1.5"
        />
      )}
    </li>
  );
}
