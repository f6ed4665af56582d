"use client";

import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { Form, TextAreaField, TextField } from "@/components/ui/form";
import { useAction } from "@/hooks/api/use-action";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { applyAsAffiliate } from "@/lib/support/endpoints";

const BLANK = { name: "", email: "", website: "", message: "" };

export function AffiliateForm(): ReactNode {
  const applying = useAction(applyAsAffiliate, { quiet: true });
  const form = useSchemaForm(applyAsAffiliate.body, BLANK, (body) =>
    applying.mutateAsync({ body }),
  );

  if (applying.data)
    return <Callout tone="success">{applying.data.message} We will answer by email.</Callout>;

  return (
    <Form form={form}>
      <TextField form={form} name="name" label="Name" autoComplete="name" />
      <TextField form={form} name="email" label="Email" type="email" autoComplete="email" />
      <TextField
        form={form}
        name="website"
        label="Website or channel (optional)"
        autoComplete="url"
      />
      <TextAreaField
        form={form}
        name="message"
        label="Whom do you reach, and what do you have in mind?"
        rows={5}
      />
      <Button type="submit" className="self-start" busy={applying.isPending}>
        Send application
      </Button>
    </Form>
  );
}
