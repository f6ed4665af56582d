import { useState, type FormEvent, type ReactNode } from "react";
import { toast } from "sonner";
import { Input } from "@/components/ui/input";
import { useDesk } from "@/hooks/reader/use-desk";
import { hasDrawnPages } from "@/lib/reader/drawn-formats";
import { pageNamed } from "@/lib/reader/viewer/places";

/** Shows the printed number of the page in view, and goes to the one that is typed. */
export function PageField(): ReactNode {
  const { attachment, pagination, source, travel, labelOf, focusView } = useDesk();
  const [typed, setTyped] = useState<string | null>(null);

  const { pages } = pagination;
  const count = source?.pageCount ?? pages.length;
  const label = labelOf(travel.page);

  function go(event: FormEvent): void {
    event.preventDefault();

    const labels = pages.map((page) => page.label);
    const page = typed?.trim() ? pageNamed(typed, labels, count) : travel.page;
    if (page === null) return void toast.error(`This file has no page ${typed}.`);

    travel.goTo({ page });
    focusView();
  }

  if (count === 0) return null;

  if (!hasDrawnPages(attachment.format) && !pages[0].label) {
    const share = count > 1 ? (travel.page - 1) / (count - 1) : null;
    return (
      share !== null && (
        <p className="w-16 text-xs text-muted tabular-nums">{Math.round(100 * share)}% read</p>
      )
    );
  }

  return (
    <form onSubmit={go} className="flex items-center gap-1.5">
      <Input
        aria-label="Page"
        className="h-7 w-12 rounded-lg border-border px-1 text-center text-compact tabular-nums"
        maxLength={24}
        value={typed ?? label}
        onChange={(event) => setTyped(event.target.value)}
        onFocus={(event) => event.target.select()}
        onBlur={() => setTyped(null)}
      />
      <p className="text-xs whitespace-nowrap text-muted tabular-nums @max-md:hidden">
        {label === String(travel.page) ? `of ${count}` : `(${travel.page} of ${count})`}
      </p>
    </form>
  );
}
