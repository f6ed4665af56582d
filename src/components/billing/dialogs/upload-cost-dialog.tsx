import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { Dialog, DialogActions, DialogCancel } from "@/components/ui/dialog";
import { FigureCard } from "@/components/ui/figure-card";
import { Loaded } from "@/components/ui/loaded";
import { TENTHS_PER_CREDIT } from "@/config/plans";
import { offerUpgrade } from "@/hooks/billing/dialogs";
import type { HeldUpload } from "@/hooks/billing/use-cost-preview";
import { usePageEstimate } from "@/hooks/billing/use-page-estimate";
import { sizeOf } from "@/lib/billing/upload-cost";
import { counted, formatSize } from "@/lib/text/quantities";

export function UploadCostDialog({ papers, allowance, start, onClose }: HeldUpload): ReactNode {
  const { isOwner, storageLeft, creditsLeft } = allowance;
  const estimate = usePageEstimate(papers);
  const [waiting] = useState(() => new AbortController());

  const size = sizeOf(papers);
  const lacksStorage = size > (storageLeft ?? Infinity);
  const lacksCredits = (estimate.data?.pages ?? 0) / TENTHS_PER_CREDIT > (creditsLeft ?? Infinity);

  function upload(): void {
    waiting.abort();
    onClose();
    start();
  }

  function getMore(): void {
    offerUpgrade(
      lacksStorage
        ? { upgrade: "upgrade_storage" }
        : { upgrade: "general_upgrade", code: "insufficient_credits" },
      upload,
      waiting.signal,
    );
  }

  return (
    <Dialog
      title={`Upload ${counted(papers.length, "file")}?`}
      description={`This counts against ${isOwner ? "your plan" : "the plan of the library’s owner"}. Each page costs 0.1 credit to index.`}
      width="narrow"
      onClose={onClose}
    >
      <div className="grid grid-cols-2 gap-3">
        <FigureCard
          label="Storage"
          figure={formatSize(size)}
          caption={storageLeft === null ? "No limit" : `${formatSize(storageLeft)} available`}
        />
        <Loaded
          query={estimate}
          skeleton={<FigureCard label="Credits" figure="…" caption="Counting pages" />}
        >
          {({ pages, isExact }) => (
            <FigureCard
              label={isExact ? "Credits" : "Credits, estimated"}
              figure={pages / TENTHS_PER_CREDIT}
              unit={`for ${counted(pages, "page")}`}
              caption={
                creditsLeft === null
                  ? "No limit"
                  : `${creditsLeft.toLocaleString("en-US")} available`
              }
            />
          )}
        </Loaded>
      </div>

      {lacksStorage && (
        <Callout tone="amber">
          There is not enough storage. Files that do not fit will be refused.
        </Callout>
      )}
      {lacksCredits && (
        <Callout tone="amber">
          There are not enough credits. Files past the limit are kept, and are indexed once there
          are more.
        </Callout>
      )}

      <DialogActions>
        <DialogCancel />
        {isOwner && (lacksStorage || lacksCredits) && (
          <Button variant="outline" onClick={getMore}>
            Get more {lacksStorage ? "storage" : "credits"}
          </Button>
        )}
        <Button autoFocus onClick={upload}>
          Upload
        </Button>
      </DialogActions>
    </Dialog>
  );
}
