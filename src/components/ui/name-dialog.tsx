"use client";

import type { ReactNode } from "react";
import * as v from "valibot";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { Name } from "@/lib/api/fields";
import { Dialog } from "./dialog";
import { Form, TextField } from "./form";
import { FormActions } from "./form-actions";

const Named = v.object({ name: Name });

interface NameDialogProps {
  title: string;
  description?: string;
  action: string;
  name?: string;
  /** The dialog closes when this resolves, and shows the error when it rejects. */
  onSubmit: (name: string) => Promise<unknown>;
  onClose: () => void;
}

/** Asks for one name, to create or rename something. */
export function NameDialog({
  title,
  description,
  action,
  name = "",
  onSubmit,
  onClose,
}: NameDialogProps): ReactNode {
  const form = useSchemaForm(Named, { name }, (values) => onSubmit(values.name).then(onClose));

  return (
    <Dialog title={title} description={description} width="narrow" onClose={onClose}>
      <Form form={form}>
        <TextField form={form} name="name" label="Name" autoComplete="off" />
        <FormActions form={form}>{action}</FormActions>
      </Form>
    </Dialog>
  );
}
