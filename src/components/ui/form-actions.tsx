import type { ReactNode } from "react";
import { Button, type ButtonProps } from "./button";
import { DialogActions, DialogCancel } from "./dialog";

interface FormActionsProps extends Pick<ButtonProps, "variant" | "children"> {
  form: { formState: { isSubmitting: boolean } };
}

/** The foot of a form in a dialog: Cancel, and the button that submits it. */
export function FormActions({ form, ...button }: FormActionsProps): ReactNode {
  return (
    <DialogActions>
      <DialogCancel />
      <Button type="submit" busy={form.formState.isSubmitting} {...button} />
    </DialogActions>
  );
}
