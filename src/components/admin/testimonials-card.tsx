"use client";

import { Quote } from "lucide-react";
import type { ReactNode } from "react";
import { TestimonialStatus } from "@/components/support/testimonial-status";
import { AnswerButtons } from "@/components/ui/answer-buttons";
import { Card } from "@/components/ui/card";
import { EmptyState } from "@/components/ui/empty-state";
import { PagedTable, type Column } from "@/components/ui/table";
import { useAdminAction } from "@/hooks/admin/use-admin-action";
import { useApiList } from "@/hooks/api/use-api-list";
import { listSentTestimonials, reviewTestimonial } from "@/lib/admin/endpoints";
import type { SentTestimonial } from "@/lib/admin/overview";
import { Day } from "./cells";

function Verdicts({ id, status }: SentTestimonial): ReactNode {
  const { mutate, isPending } = useAdminAction(reviewTestimonial);

  return (
    <AnswerButtons
      no={status !== "declined" && (status === "approved" ? "Take down" : "Decline")}
      yes={status !== "approved" && "Approve"}
      isPending={isPending}
      onAnswer={(isYes) =>
        mutate({ params: { id }, body: { status: isYes ? "approved" : "declined" } })
      }
    />
  );
}

const COLUMNS: Column<SentTestimonial>[] = [
  {
    heading: "Words",
    cell: ({ text, name, role, email }) => (
      <figure className="max-w-xl py-1.5 wrap-anywhere">
        <blockquote className="text-sm whitespace-pre-line">{text}</blockquote>
        <figcaption className="mt-1 text-xs text-muted">
          {[name, role, email].filter(Boolean).join(" · ")}
        </figcaption>
      </figure>
    ),
  },
  { heading: "Sent", cell: ({ createdAt }) => <Day at={createdAt} /> },
  { heading: "Status", cell: ({ status }) => <TestimonialStatus status={status} /> },
  { heading: "Verdict", holds: "buttons", cell: (testimonial) => <Verdicts {...testimonial} /> },
];

export function TestimonialsCard(): ReactNode {
  return (
    <Card
      title="Sent in by users"
      description="The public site shows only those that you approve. One that is reworded waits for you again."
    >
      <PagedTable
        label="Testimonials"
        list={useApiList(listSentTestimonials, {})}
        columns={COLUMNS}
        empty={
          <EmptyState
            icon={Quote}
            title="No testimonials yet"
            description="Users send them from their profile."
          />
        }
      />
    </Card>
  );
}
