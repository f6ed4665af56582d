"use client";

import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Dialog, DialogActions, DialogCancel } from "@/components/ui/dialog";
import { Form, TextAreaField } from "@/components/ui/form";
import { useAction } from "@/hooks/api/use-action";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { addByIdentifiers } from "@/lib/library/lookup/endpoints";
import { LookupResults } from "./lookup-results";

interface AddIdentifiersDialogProps {
  libraryId: string;
  folderId?: string;
  onClose: () => void;
}

export function AddIdentifiersDialog({
  libraryId,
  folderId,
  onClose,
}: AddIdentifiersDialogProps): ReactNode {
  const add = useAction(addByIdentifiers, { refresh: [`/libraries/${libraryId}`], quiet: true });

  const form = useSchemaForm(addByIdentifiers.body, { text: "", folderId }, async (body) => {
    const { results } = await add.mutateAsync({ params: { id: libraryId }, body });

    // What was not added stays in the box, to mend or try again.
    form.reset({
      folderId,
      text: results
        .filter(({ file }) => !file)
        .map(({ text }) => text)
        .join("\n"),
    });
  });

  return (
    <Dialog title="Add by identifier" onClose={onClose}>
      <Form form={form}>
        <TextAreaField
          form={form}
          name="text"
          label="DOIs, arXiv ids, PMIDs or ISBNs"
          hint="One to a line, bare or as links."
          rows={4}
          spellCheck={false}
          className="font-mono text-compact"
        />
        {add.data && <LookupResults results={add.data.results} onOpen={onClose} />}
        <DialogActions pinned>
          <DialogCancel>{add.data ? "Done" : "Cancel"}</DialogCancel>
          <Button type="submit" busy={form.formState.isSubmitting}>
            Add
          </Button>
        </DialogActions>
      </Form>
    </Dialog>
  );
}
