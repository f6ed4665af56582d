"use client";

import { useState, type ReactNode } from "react";
import { UploadCostDialog } from "@/components/billing/dialogs/upload-cost-dialog";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { Dialog, DialogActions } from "@/components/ui/dialog";
import { useImport } from "@/hooks/library/exchange/use-import";
import { ImportChooser } from "./import-chooser";
import { EarlierReceipt, ImportHistory } from "./import-history";
import { ImportProgress, Receipt } from "./receipt";

interface ImportDialogProps {
  libraryId: string;
  folderId?: string;
  /** What was dropped on the library. */
  files?: File[];
  onClose: () => void;
}

export function ImportDialog({
  libraryId,
  folderId,
  files,
  onClose,
}: ImportDialogProps): ReactNode {
  const importing = useImport({ libraryId, folderId }, files);
  const [earlierId, setEarlierId] = useState<string>();
  const hasReceipt = Boolean(importing.data ?? earlierId);

  function startOver(): void {
    importing.reset();
    setEarlierId(undefined);
  }

  return (
    <Dialog title="Import references" onClose={onClose}>
      {importing.isPending && <ImportProgress value={importing.progress} />}
      {importing.data?.limitMet && (
        <Callout
          tone="amber"
          action={
            <Button
              variant="outline"
              size="sm"
              onClick={() => importing.mutate(importing.variables)}
            >
              Import the rest
            </Button>
          }
        >
          A limit of the plan kept some of this out.
        </Callout>
      )}
      {importing.data && <Receipt receipt={importing.data} />}
      {earlierId && <EarlierReceipt id={earlierId} />}

      {hasReceipt && (
        <DialogActions pinned>
          <Button variant="outline" onClick={startOver}>
            Import more
          </Button>
          <Button autoFocus onClick={onClose}>
            Done
          </Button>
        </DialogActions>
      )}

      {!hasReceipt && !importing.isPending && (
        <>
          <ImportChooser onChoose={importing.begin} />
          <ImportHistory libraryId={libraryId} onOpen={setEarlierId} />
        </>
      )}

      {importing.held && <UploadCostDialog {...importing.held} />}
    </Dialog>
  );
}
