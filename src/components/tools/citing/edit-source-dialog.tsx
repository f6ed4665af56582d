import { useState, type ReactNode } from "react";
import { ReferenceFields } from "@/components/library/info/reference-fields";
import { Button } from "@/components/ui/button";
import { Dialog, DialogActions, DialogCancel } from "@/components/ui/dialog";
import { withChanges } from "@/lib/library/csl-changes";
import type { Source } from "@/lib/tools/sources";

interface EditSourceDialogProps {
  source: Source;
  onSave: (source: Source) => void;
  onClose: () => void;
}

/** Saving confirms the guesses. */
export function EditSourceDialog({
  source: { guessedFields, ...source },
  onSave,
  onClose,
}: EditSourceDialogProps): ReactNode {
  const [cslItem, setItem] = useState(source.cslItem);

  function save(): void {
    onSave({ ...source, cslItem });
    onClose();
  }

  return (
    <Dialog
      title="Edit reference"
      description={
        guessedFields?.length
          ? "The marked details are guesses. Check them against the source."
          : undefined
      }
      onClose={onClose}
    >
      <ReferenceFields
        boxed
        value={cslItem}
        guessed={guessedFields}
        onChange={(changes) => setItem((item) => withChanges(item, changes))}
      />

      <DialogActions pinned>
        <DialogCancel />
        <Button onClick={save}>Save</Button>
      </DialogActions>
    </Dialog>
  );
}
