import type { ReactNode } from "react";
import { PlanCards } from "@/components/billing/plan-cards";
import { Band } from "@/components/site/parts/band";
import { CENTRED, PageHeading, SectionHeading } from "@/components/site/parts/headings";
import { NoModelNote } from "@/components/site/parts/no-model-note";
import { Questions } from "@/components/site/parts/points";
import { Callout } from "@/components/ui/callout";
import { TENTHS_PER_CREDIT } from "@/config/plans";
import { TEAM_SEATS, TOP_UP } from "@/config/prices";
import { SITE_PAGES } from "@/config/site-pages";
import type { Point } from "@/config/site-stories/story";
import { dollars } from "@/lib/billing/orders";
import { counted } from "@/lib/text/quantities";
import { PlanTable } from "./plan-table";

const QUESTIONS: Point[] = [
  {
    title: "What is a credit?",
    text: `One credit indexes ${TENTHS_PER_CREDIT} pages, so that they can be searched, asked and cited. Monthly credits do not carry over. A top-up of ${counted(TOP_UP.credits, "credit")} costs ${dollars(TOP_UP.dollars)}, and never lapses.`,
  },
  {
    title: "What counts as an AI query?",
    text: "An answer or a rewrite from a model, or one paper’s row in an evidence table. Search, Quotes only and the source check never count, and neither does a request that fails.",
  },
  {
    title: "What happens to my work if I stop paying?",
    text: "Nothing is deleted or locked. Your plan runs to the end of its period, and after that you just cannot add more past the free limits. Downloading your own data is free on every plan.",
  },
  {
    title: "Who can get the Student plan?",
    text: "Anyone whose account has an email address at a listed university or school.",
  },
  {
    title: "Do my co-authors have to pay?",
    text: "No. Anyone with a free account can join your libraries and documents. A shared library uses its owner’s storage and credits.",
  },
];

export function Pricing({
  hasModel,
  takesPayments,
}: {
  hasModel: boolean;
  takesPayments: boolean;
}): ReactNode {
  return (
    <>
      <Band className="flex flex-col gap-8 md:pt-16">
        <PageHeading
          rubric="Pricing"
          title={["Free until you", "need more."]}
          text={SITE_PAGES.pricing.line}
          className={CENTRED}
        >
          <div className="grid max-w-2xl gap-2 text-left text-pretty empty:hidden">
            {!hasModel && <NoModelNote />}
            {!takesPayments && (
              <Callout>
                This site takes no payments online. Choosing a plan sends a request to its admins.
              </Callout>
            )}
          </div>
        </PageHeading>
        <PlanCards />
      </Band>

      <Band className="flex flex-col gap-8 py-0 md:py-0">
        <SectionHeading
          rubric="In detail"
          title="The plans, side by side"
          text={`Team gives each seat all of Unlimited, for ${TEAM_SEATS.least} to ${TEAM_SEATS.most} people on one bill.`}
        />
        <PlanTable />
      </Band>

      <Questions title="Before you choose" questions={QUESTIONS} />
    </>
  );
}
