import { ArrowLeft, ChevronRight, SearchX } from "lucide-react";
import { useState, type ReactNode } from "react";
import type { Components } from "react-markdown";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { SearchInput } from "@/components/ui/input";
import { lazyPanel } from "@/components/ui/lazy-panel";
import { Link } from "@/components/ui/link";
import { Loaded } from "@/components/ui/loaded";
import { LoadingState } from "@/components/ui/loading-state";
import { PanelBoundary } from "@/components/ui/panel-boundary";
import { useApi } from "@/hooks/api/use-api";
import { searchArticles, type HelpArticle } from "@/lib/support/articles";
import { listHelpArticles } from "@/lib/support/endpoints";

const Markdown = lazyPanel(
  async () => (await import("@/components/ui/markdown")).Markdown,
  <LoadingState className="p-0" />,
);

/** A link that loaded the page anew would end any upload under way. */
const LINKS: Components = {
  a: ({ href = "", children }) => <Link href={href}>{children}</Link>,
};

function Article({ article, onBack }: { article: HelpArticle; onBack: () => void }): ReactNode {
  return (
    <article className="min-h-0 overflow-y-auto px-4 pt-2 pb-5">
      <Button autoFocus variant="ghost" size="sm" className="-ml-2.5" onClick={onBack}>
        <ArrowLeft />
        All articles
      </Button>
      <h3 className="mt-1 mb-2 text-base font-semibold tracking-tight">{article.title}</h3>
      <PanelBoundary>
        <Markdown components={LINKS} className="text-sm">
          {article.body}
        </Markdown>
      </PanelBoundary>
    </article>
  );
}

export function HelpArticles({ onWrite }: { onWrite: () => void }): ReactNode {
  const articles = useApi(listHelpArticles, {}, { staleTime: "static" });
  const [query, setQuery] = useState("");
  const [open, setOpen] = useState<HelpArticle | null>(null);

  if (open) return <Article article={open} onBack={() => setOpen(null)} />;

  const found = searchArticles(articles.data?.items ?? [], query);

  const list = (
    <ul aria-label="Articles" className="min-h-0 overflow-y-auto px-2 pt-1 pb-2">
      {found.map((article) => (
        <li key={article.slug}>
          <button
            type="button"
            onClick={() => setOpen(article)}
            className="flex w-full items-center gap-3 rounded-nav p-2 text-left hover:bg-wash"
          >
            <span className="min-w-0 flex-1">
              <span className="block font-medium">{article.title}</span>
              <span className="block text-xs text-muted">{article.summary}</span>
            </span>
            <ChevronRight className="size-4 text-muted" />
          </button>
        </li>
      ))}
    </ul>
  );

  const nothing = (
    <EmptyState
      icon={SearchX}
      title="No article covers that"
      description="Try other words, or ask the people who run this site."
    >
      <Button onClick={onWrite}>Write to the admins</Button>
    </EmptyState>
  );

  return (
    <>
      <SearchInput
        autoFocus
        placeholder="Search the help"
        maxLength={200}
        className="mx-4 mt-3 mb-1"
        value={query}
        onChange={({ target }) => setQuery(target.value)}
      />
      <Loaded query={articles}>{() => (found.length > 0 ? list : nothing)}</Loaded>
    </>
  );
}
