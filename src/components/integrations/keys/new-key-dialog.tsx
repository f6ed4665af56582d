import { useState, type ReactNode } from "react";
import { CredentialDialog } from "@/components/integrations/credential-dialog";
import { ChoiceCard } from "@/components/ui/choice-card";
import { Dialog } from "@/components/ui/dialog";
import { Form, TextField } from "@/components/ui/form";
import { FormActions } from "@/components/ui/form-actions";
import { useRefresh } from "@/hooks/api/use-refresh";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { api } from "@/lib/api/client";
import { KEY_SCOPES, KeyScope } from "@/lib/integrations/api-key";
import { createApiKey } from "@/lib/integrations/endpoints/keys";

export function NewKeyDialog({ onClose }: { onClose: () => void }): ReactNode {
  const [key, setKey] = useState<string>();
  const refresh = useRefresh();

  const form = useSchemaForm(createApiKey.body, { name: "", scope: "full" }, async (body) => {
    setKey((await api.call(createApiKey, { body })).key);
    await refresh(["/api-keys/"]);
  });

  if (key) {
    return (
      <CredentialDialog
        title="Copy your key now"
        description="It is shown only this once. Keep it as you would a password."
        label="Your new key"
        value={key}
        onClose={onClose}
      />
    );
  }

  return (
    <Dialog title="New API key" width="narrow" onClose={onClose}>
      <Form form={form}>
        <TextField
          form={form}
          name="name"
          label="Name"
          hint="What will use it."
          autoComplete="off"
        />
        <div role="radiogroup" aria-label="Access" className="flex flex-col gap-2">
          {KeyScope.options.map((scope) => (
            <ChoiceCard key={scope} value={scope} {...form.register("scope")}>
              <span className="block font-medium">{KEY_SCOPES[scope].label}</span>
              <span className="text-compact text-muted">{KEY_SCOPES[scope].description}</span>
            </ChoiceCard>
          ))}
        </div>
        <FormActions form={form}>Create key</FormActions>
      </Form>
    </Dialog>
  );
}
