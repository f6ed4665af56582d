import type { ComponentProps, ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { CopyField } from "@/components/ui/copy-field";
import { Dialog, DialogActions } from "@/components/ui/dialog";

interface CredentialDialogProps extends ComponentProps<typeof CopyField> {
  title: string;
  description: string;
  onClose: () => void;
}

/** Hands over a key or an address that has just been made. */
export function CredentialDialog({ label, value, ...dialog }: CredentialDialogProps): ReactNode {
  return (
    <Dialog {...dialog}>
      <CopyField label={label} value={value} />
      <DialogActions>
        <Button onClick={dialog.onClose}>Done</Button>
      </DialogActions>
    </Dialog>
  );
}
