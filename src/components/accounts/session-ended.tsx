"use client";

import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { DialogActions, Modal, ModalTitle } from "@/components/ui/dialog";
import { Form, TextField } from "@/components/ui/form";
import { useRefresh } from "@/hooks/api/use-refresh";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { useSignOut } from "@/hooks/accounts/use-sign-out";
import { signIn } from "@/lib/accounts/endpoints";
import { api } from "@/lib/api/client";
import { CATALOGUE } from "@/lib/errors/catalogue";

/** Signs the user in again over the open screen, so that nothing typed there is lost. */
export function SessionEnded({ email }: { email: string }): ReactNode {
  const refresh = useRefresh();
  const signOut = useSignOut();
  const form = useSchemaForm(signIn.body, { email, password: "" }, async (body) => {
    await api.call(signIn, { body });
    await refresh(["/*"]);
  });

  return (
    <Modal hidesScreen onClose={() => undefined} className="max-w-lg p-6">
      <ModalTitle className="text-xl font-semibold tracking-tight">
        {CATALOGUE.token_expired[1]}
      </ModalTitle>
      <p className="mt-1 mb-4 text-muted">
        Enter the password for {email} to carry on where you were.
      </p>
      <Form form={form}>
        <TextField
          form={form}
          name="password"
          label="Password"
          type="password"
          autoComplete="current-password"
        />
        <DialogActions>
          <Button variant="outline" onClick={signOut}>
            Sign out
          </Button>
          <Button type="submit" busy={form.formState.isSubmitting}>
            Sign in
          </Button>
        </DialogActions>
      </Form>
    </Modal>
  );
}
