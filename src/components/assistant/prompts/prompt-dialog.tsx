import { Trash2 } from "lucide-react";
import { useState, type ReactNode } from "react";
import { SaveActions } from "@/components/assistant/settings/save-actions";
import { Button } from "@/components/ui/button";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { Dialog } from "@/components/ui/dialog";
import { Form, TextAreaField, TextField } from "@/components/ui/form";
import { useAction } from "@/hooks/api/use-action";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { createPrompt, deletePrompt, updatePrompt } from "@/lib/assistant/endpoints";
import { PromptFields, type SavedPrompt } from "@/lib/assistant/prompts";

interface PromptDialogProps {
  /** Left out to add one. */
  prompt?: SavedPrompt;
  onClose: () => void;
}

export function PromptDialog({ prompt, onClose }: PromptDialogProps): ReactNode {
  const [isDeleting, setDeleting] = useState(false);

  const afterwards = { refresh: ["/prompts"], onSuccess: onClose };
  const create = useAction(createPrompt, { ...afterwards, quiet: true });
  const update = useAction(updatePrompt, { ...afterwards, quiet: true });
  const remove = useAction(deletePrompt, afterwards);

  const form = useSchemaForm(PromptFields, prompt ?? { name: "", message: "" }, (body) =>
    prompt ? update.mutateAsync({ params: { id: prompt.id }, body }) : create.mutateAsync({ body }),
  );

  if (prompt && isDeleting) {
    return (
      <ConfirmDialog
        title="Delete this prompt?"
        consequence={`“${prompt.name}” will be deleted for good. Chats that used it stay as they are.`}
        action="Delete"
        busy={remove.isPending}
        onConfirm={() => remove.mutate({ params: { id: prompt.id } })}
        onClose={() => setDeleting(false)}
      />
    );
  }

  return (
    <Dialog
      title={prompt ? "Edit prompt" : "Add a prompt"}
      description="A question that you ask often, ready in every chat."
      onClose={onClose}
    >
      <Form form={form}>
        <TextField form={form} name="name" label="Name" autoComplete="off" />
        <TextAreaField form={form} name="message" label="Message" rows={5} />
        <SaveActions busy={form.formState.isSubmitting}>
          {prompt && (
            <Button
              variant="ghost"
              className="mr-auto text-danger"
              onClick={() => setDeleting(true)}
            >
              <Trash2 />
              Delete
            </Button>
          )}
        </SaveActions>
      </Form>
    </Dialog>
  );
}
