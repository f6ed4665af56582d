import type { ReactNode } from "react";
import { Dialog } from "@/components/ui/dialog";
import { OWN_KEYS_HEADING, OwnKeys } from "./own-keys-card";

export function OwnKeysDialog({ onClose }: { onClose: () => void }): ReactNode {
  return (
    <Dialog {...OWN_KEYS_HEADING} onClose={onClose}>
      <OwnKeys />
    </Dialog>
  );
}
