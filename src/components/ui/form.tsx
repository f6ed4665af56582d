"use client";

import type { ComponentProps, ReactNode } from "react";
import type { FieldValues, Path } from "react-hook-form";
import type { SchemaForm } from "@/hooks/api/use-schema-form";
import { useHydrated } from "@/hooks/frame/use-hydrated";
import { cn } from "@/lib/class-names";
import { Callout } from "./callout";
import { Field } from "./field";
import { Input, Textarea } from "./input";

interface FormProps<Values extends FieldValues, Output> {
  form: SchemaForm<Values, Output>;
  className?: string;
  children: ReactNode;
}

/** Submits through its hook, and shows a refusal that belongs to no one field. */
export function Form<Values extends FieldValues, Output>({
  form,
  className,
  children,
}: FormProps<Values, Output>): ReactNode {
  const refusal = form.formState.errors.root?.message;
  // What is typed before the page's script runs would be wiped by it.
  const ready = useHydrated();

  return (
    <form noValidate onSubmit={form.submit}>
      <fieldset disabled={!ready} className={cn("flex min-w-0 flex-col gap-4", className)}>
        {refusal && <Callout tone="danger">{refusal}</Callout>}
        {children}
      </fieldset>
    </form>
  );
}

interface BoundProps<Values extends FieldValues, Output> {
  form: SchemaForm<Values, Output>;
  name: Path<Values>;
  label: string;
  hint?: ReactNode;
}

export function TextField<Values extends FieldValues, Output>({
  form,
  name,
  label,
  hint,
  className,
  ...props
}: BoundProps<Values, Output> & Omit<ComponentProps<"input">, "form">): ReactNode {
  const { error } = form.getFieldState(name, form.formState);

  return (
    <Field label={label} hint={hint} className={className} error={error?.message}>
      <Input {...props} {...form.register(name)} />
    </Field>
  );
}

export function TextAreaField<Values extends FieldValues, Output>({
  form,
  name,
  label,
  hint,
  ...props
}: BoundProps<Values, Output> & Omit<ComponentProps<"textarea">, "form">): ReactNode {
  const { error } = form.getFieldState(name, form.formState);

  return (
    <Field label={label} hint={hint} error={error?.message}>
      <Textarea {...props} {...form.register(name)} />
    </Field>
  );
}
