import { Check } from "lucide-react";
import type { ReactNode } from "react";
import { Link } from "@/components/ui/link";
import { Progress } from "@/components/ui/progress";
import { useAccount } from "@/hooks/accounts/use-account";
import { useRecentWork } from "@/hooks/home/use-recent-work";
import { GUIDES, type Guide } from "@/lib/accounts/account";
import { cn } from "@/lib/class-names";
import { HomeSection } from "./home-section";
import { workLink } from "./work-card";

const STEPS: Record<Guide, { title: string; how: string; href: string }> = {
  add_paper: {
    title: "Add a paper",
    how: "Drop a PDF, or paste a DOI or a link.",
    href: "/app/library",
  },
  highlight: {
    title: "Highlight",
    how: "Select words in a paper and pick a colour.",
    href: "/app/library",
  },
  ask: {
    title: "Ask a question",
    how: "Follow the answer back to its page.",
    href: "/app/chatbot",
  },
  cite: {
    title: "Cite in a document",
    how: "Type @ and an author's name as you write.",
    href: "/app/writer",
  },
  invite: {
    title: "Invite someone",
    how: "Press Share in a document or a library.",
    href: "/app/writer",
  },
};

/** The server ticks each one off when the user does it, wherever that is. Once all are done, they go. */
export function Guides(): ReactNode {
  const { completedGuides } = useAccount();
  const paper = useRecentWork().data?.items.find(({ kind }) => kind === "file");

  const next = GUIDES.find((guide) => !completedGuides.includes(guide));
  if (!next) return null;

  const progress = (
    <div className="flex items-center gap-2.5 text-muted">
      {completedGuides.length} of {GUIDES.length} done
      <Progress
        label="Guides done"
        value={completedGuides.length / GUIDES.length}
        className="w-20"
      />
    </div>
  );

  return (
    <HomeSection title="Guides" aside={progress}>
      <ol className="grid gap-px overflow-hidden sheet bg-border! @3xl:grid-cols-5">
        {GUIDES.map((guide, index) => {
          const { title, how, href } = STEPS[guide];
          const isDone = completedGuides.includes(guide);

          return (
            <li key={guide} className="bg-card">
              <Link
                href={guide === "highlight" && paper ? workLink(paper) : href}
                className="block h-full p-3.5 -outline-offset-4 transition-colors hover:bg-wash/50 focus-visible:rounded-panel"
              >
                <span
                  className={cn(
                    "flex items-center gap-2 text-compact font-medium",
                    isDone && "text-muted",
                  )}
                >
                  <span
                    aria-hidden
                    className={cn(
                      "grid size-5 shrink-0 place-items-center rounded-full border font-mono text-[10px] text-muted",
                      guide === next && "border-amber bg-amber-wash text-amber-ink",
                      isDone && "border-transparent bg-success/12 text-success",
                    )}
                  >
                    {isDone ? <Check className="size-3" strokeWidth={3} /> : index + 1}
                  </span>
                  {title}
                  {isDone && <span className="sr-only">(done)</span>}
                </span>
                <span className="mt-1.5 block text-xs text-muted">{how}</span>
              </Link>
            </li>
          );
        })}
      </ol>
    </HomeSection>
  );
}
