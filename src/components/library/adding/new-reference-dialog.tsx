import type { ReactNode } from "react";
import * as v from "valibot";
import { ReferenceFields } from "@/components/library/info/reference-fields";
import { Button } from "@/components/ui/button";
import { Dialog, DialogActions, DialogCancel } from "@/components/ui/dialog";
import { Form } from "@/components/ui/form";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { useLibraryAction } from "@/hooks/library/use-library-action";
import { useOpenLibrary } from "@/hooks/library/use-open-library";
import type { CslItem } from "@/lib/citations/csl";
import { AppError } from "@/lib/errors/app-error";
import { withChanges } from "@/lib/library/csl-changes";
import { addReference } from "@/lib/library/endpoints";

const Details = v.pick(addReference.body, ["cslItem"]);

export function NewReferenceDialog({ onClose }: { onClose: () => void }): ReactNode {
  const { library, folder, goTo } = useOpenLibrary();
  const add = useLibraryAction(addReference, { quiet: true });

  const form = useSchemaForm(
    Details,
    { cslItem: { type: "article-journal" } },
    async ({ cslItem }) => {
      if (!cslItem.title) throw new AppError("invalid_form", { message: "Enter a title." });

      const file = await add.mutateAsync({
        params: { id: library.id },
        body: { cslItem, folderId: folder?.id },
      });
      goTo({ folder: folder?.id ?? null, file: file.id });
      onClose();
    },
  );

  return (
    <Dialog
      title="Add a reference"
      description="Fill in what you know. You can attach a file afterwards."
      onClose={onClose}
    >
      <Form form={form}>
        <ReferenceFields
          boxed
          value={form.watch("cslItem") as CslItem}
          onChange={(changes) =>
            form.setValue("cslItem", withChanges(form.getValues("cslItem") as CslItem, changes))
          }
        />
        <DialogActions pinned>
          <DialogCancel />
          <Button type="submit" busy={form.formState.isSubmitting}>
            Add reference
          </Button>
        </DialogActions>
      </Form>
    </Dialog>
  );
}
