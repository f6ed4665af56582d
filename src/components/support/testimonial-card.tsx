"use client";

import type { ReactNode } from "react";
import { toast } from "sonner";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { Form, TextAreaField, TextField } from "@/components/ui/form";
import { Loaded } from "@/components/ui/loaded";
import { useAccount } from "@/hooks/accounts/use-account";
import { useAction } from "@/hooks/api/use-action";
import { useApi } from "@/hooks/api/use-api";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { fullName } from "@/lib/accounts/account";
import { getTestimonial, sendTestimonial, withdrawTestimonial } from "@/lib/support/endpoints";
import { TestimonialWords, type Testimonial } from "@/lib/support/testimonial";
import { TestimonialStatus } from "./testimonial-status";

const refresh = [getTestimonial.path];

function TestimonialForm({ sent }: { sent: Testimonial | null }): ReactNode {
  const account = useAccount();
  const sending = useAction(sendTestimonial, {
    refresh,
    quiet: true,
    onSuccess: () => toast.success("Thank you. An admin will read it."),
  });
  const withdrawing = useAction(withdrawTestimonial, { refresh });
  const form = useSchemaForm(
    TestimonialWords,
    sent ?? { name: fullName(account), role: "", text: "" },
    (body) => sending.mutateAsync({ body }),
  );

  return (
    <Form form={form}>
      <TextAreaField form={form} name="text" label="Your words" rows={3} />
      <div className="grid grid-cols-2 gap-4">
        <TextField form={form} name="name" label="Signed as" />
        <TextField form={form} name="role" label="Position or field (optional)" />
      </div>
      <div className="flex gap-2">
        <Button
          type="submit"
          variant="outline"
          busy={sending.isPending}
          disabled={sent !== null && !form.formState.isDirty}
        >
          Send for approval
        </Button>
        {sent && (
          <Button
            variant="ghost"
            busy={withdrawing.isPending}
            onClick={() => withdrawing.mutate({})}
          >
            Withdraw
          </Button>
        )}
      </div>
    </Form>
  );
}

export function TestimonialCard(): ReactNode {
  const query = useApi(getTestimonial, {});
  const status = query.data?.testimonial?.status;

  return (
    <div id="testimonial">
      <Card
        title="Testimonial"
        description="Tell others how you use Ibidem. Once an admin approves, it is shown on the public site."
        actions={status && <TestimonialStatus status={status} />}
      >
        <Loaded query={query}>
          {({ testimonial }) => <TestimonialForm key={testimonial?.id} sent={testimonial} />}
        </Loaded>
      </Card>
    </div>
  );
}
