import type { ReactNode } from "react";
import { Wordmark } from "@/components/frame/mark";
import { Link } from "@/components/ui/link";
import { SITE } from "@/config/site";
import { FEATURE_IDS, SITE_PAGES, type SitePage } from "@/config/site-pages";
import { TOOLS } from "@/config/tools";
import { ThemeSwitch } from "./theme-switch";

function pages(...ids: (keyof typeof SITE_PAGES)[]): SitePage[] {
  return ids.map((id) => SITE_PAGES[id]);
}

const GROUPS: Record<string, SitePage[]> = {
  Product: pages(...FEATURE_IDS, "pricing", "keys"),
  About: pages("story", "blog", "comparisons", "testimonials", "affiliate", "contact"),
  "Free tools": Object.values(TOOLS),
  Trust: pages("security", "privacy", "terms"),
};

export function SiteFooter({ operatorName }: { operatorName?: string }): ReactNode {
  return (
    <footer className="border-t bg-sidebar">
      <div className="mx-auto grid max-w-6xl gap-12 px-4 py-14 md:px-6 lg:grid-cols-[17rem_1fr]">
        <div className="flex flex-col gap-4">
          <Wordmark />
          <p className="max-w-60 leading-6 text-muted">{SITE.promise}</p>
          {operatorName && <p className="text-muted">This site is run by {operatorName}.</p>}
          <ThemeSwitch />
        </div>

        <nav aria-label="All pages" className="grid grid-cols-2 gap-x-6 gap-y-10 sm:grid-cols-4">
          {Object.entries(GROUPS).map(([group, links]) => (
            <div key={group}>
              <p className="mb-3 rubric">{group}</p>
              <ul aria-label={group}>
                {links.map(({ path, name }) => (
                  <li key={path}>
                    <Link
                      href={path}
                      className="inline-block py-1.5 text-compact hover:text-amber-ink"
                    >
                      {name}
                    </Link>
                  </li>
                ))}
              </ul>
            </div>
          ))}
        </nav>
      </div>
    </footer>
  );
}
