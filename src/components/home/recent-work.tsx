import { FileUp } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { Link } from "@/components/ui/link";
import { Loaded } from "@/components/ui/loaded";
import { Skeleton } from "@/components/ui/loading-state";
import { useRecentWork } from "@/hooks/home/use-recent-work";
import { HomeSection } from "./home-section";
import { WorkCard } from "./work-card";

const GRID = "grid gap-x-4 gap-y-3 @xl:grid-cols-2 @4xl:grid-cols-3";

const SKELETON = (
  <div role="status" aria-label="Loading your recent work" className={GRID}>
    {Array.from({ length: 6 }, (_, card) => (
      <Skeleton key={card} className="h-32.5 rounded-panel" />
    ))}
  </div>
);

export function RecentWork({ onAddPapers }: { onAddPapers: () => void }): ReactNode {
  return (
    <HomeSection title="Continue where you left off">
      <Loaded query={useRecentWork()} skeleton={SKELETON}>
        {({ items }) =>
          items.length > 0 ? (
            <ul className={GRID}>
              {items.map((work) => (
                <WorkCard key={work.id} work={work} />
              ))}
            </ul>
          ) : (
            <div className="rounded-card border border-dashed border-edge">
              <EmptyState
                icon={FileUp}
                title="Start with your papers"
                description="Drop PDFs anywhere on this screen, or a list of references from Zotero, Mendeley or EndNote."
                className="py-7"
              >
                <Button onClick={onAddPapers}>Choose files</Button>
                <Button asChild variant="outline">
                  <Link href="/app/library">Open your library</Link>
                </Button>
              </EmptyState>
            </div>
          )
        }
      </Loaded>
    </HomeSection>
  );
}
