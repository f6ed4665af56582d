"use client";

import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { Form, TextAreaField, TextField } from "@/components/ui/form";
import { useAction } from "@/hooks/api/use-action";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { sendContactMessage } from "@/lib/support/endpoints";

export function ContactForm(): ReactNode {
  const sending = useAction(sendContactMessage, { quiet: true, refresh: ["/support"] });
  const form = useSchemaForm(
    sendContactMessage.body,
    { name: "", email: "", message: "" },
    async (body): Promise<void> => {
      await sending.mutateAsync({ body });
      form.resetField("message");
    },
  );

  return (
    <Form form={form}>
      {sending.data && (
        <Callout tone="success">{sending.data.message} The reply will come by email.</Callout>
      )}
      <TextField form={form} name="name" label="Name" autoComplete="name" />
      <TextField form={form} name="email" label="Email" type="email" autoComplete="email" />
      <TextAreaField form={form} name="message" label="Message" rows={5} />
      <Button type="submit" className="self-start" busy={sending.isPending}>
        Send message
      </Button>
    </Form>
  );
}
