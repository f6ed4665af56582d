import { ArrowRight } from "lucide-react";
import type { ReactNode } from "react";
import { Band } from "@/components/site/parts/band";
import { PageHeading, SectionHeading } from "@/components/site/parts/headings";
import { Link } from "@/components/ui/link";
import type { SitePage } from "@/config/site-pages";
import type { Headline } from "@/config/site-stories/story";
import { dateOf, type Article } from "@/lib/site/article";

interface ArticleListProps {
  section: SitePage;
  articles: Article[];
}

function ArticleList({ section, articles }: ArticleListProps): ReactNode {
  return (
    <ul className="divide-y overflow-hidden sheet rounded-card">
      {articles.map((article) => (
        <li key={article.slug}>
          <Link
            href={`${section.path}/${article.slug}`}
            className="group grid items-center gap-x-8 gap-y-2 p-5 -outline-offset-4 transition-colors hover:bg-amber-wash/50 md:grid-cols-[10rem_1fr_auto] md:p-7"
          >
            <p className="flex items-baseline gap-x-3 gap-y-1 text-compact text-muted md:flex-col">
              <span className="rubric text-amber-ink">{article.topic}</span>
              <time dateTime={article.date}>{dateOf(article)}</time>
            </p>
            <div>
              <h2 className="text-xl font-semibold tracking-tight">{article.title}</h2>
              <p className="mt-1.5 text-[15px] leading-6 text-muted">{article.description}</p>
            </div>
            <ArrowRight className="size-5 text-muted transition-transform group-hover:translate-x-1 max-md:hidden" />
          </Link>
        </li>
      ))}
    </ul>
  );
}

export function ArticleIndex({
  headline,
  ...list
}: ArticleListProps & { headline: Headline }): ReactNode {
  return (
    <Band className="flex flex-col gap-10 md:pt-16">
      <PageHeading rubric={list.section.name} title={headline} text={list.section.line} />
      <ArticleList {...list} />
    </Band>
  );
}

export function FurtherReading({
  section,
  articles,
  after,
}: ArticleListProps & { after: Article }): ReactNode {
  return (
    <Band className="flex flex-col gap-6 pt-0 md:pt-0">
      <SectionHeading rubric={section.name} title="Read on" />
      <ArticleList
        section={section}
        articles={articles.filter(({ slug }) => slug !== after.slug)}
      />
    </Band>
  );
}
