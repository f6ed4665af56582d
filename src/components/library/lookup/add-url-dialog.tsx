"use client";

import type { ReactNode } from "react";
import { toast } from "sonner";
import { Dialog } from "@/components/ui/dialog";
import { Form, TextField } from "@/components/ui/form";
import { FormActions } from "@/components/ui/form-actions";
import { useAction } from "@/hooks/api/use-action";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { addByUrl } from "@/lib/library/lookup/endpoints";
import { titleOf } from "@/lib/library/titles";

interface AddUrlDialogProps {
  libraryId: string;
  folderId?: string;
  onClose: () => void;
}

export function AddUrlDialog({ libraryId, folderId, onClose }: AddUrlDialogProps): ReactNode {
  const add = useAction(addByUrl, { refresh: [`/libraries/${libraryId}`], quiet: true });

  const form = useSchemaForm(addByUrl.body, { url: "", folderId }, async (body) => {
    const file = await add.mutateAsync({ params: { id: libraryId }, body });

    toast.success(`Added “${titleOf(file)}”`);
    onClose();
  });

  return (
    <Dialog
      title="Add from a web address"
      description="A page or a PDF. A paper’s page brings its details, and its PDF if that is open."
      width="narrow"
      onClose={onClose}
    >
      <Form form={form}>
        <TextField
          form={form}
          name="url"
          label="Address"
          inputMode="url"
          placeholder="https://"
          autoComplete="off"
        />
        <FormActions form={form}>Add</FormActions>
      </Form>
    </Dialog>
  );
}
