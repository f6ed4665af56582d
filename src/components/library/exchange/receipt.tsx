import type { ReactNode } from "react";
import { Callout } from "@/components/ui/callout";
import { Progress } from "@/components/ui/progress";
import type { ImportReceipt } from "@/lib/library/exchange/receipt";
import { RemarkList } from "./remark-list";

export function ImportProgress({ value }: { value: number }): ReactNode {
  return (
    <div className="flex flex-col gap-3 py-6">
      <p className="flex justify-between font-medium">
        Importing… <span className="text-muted tabular-nums">{Math.round(100 * value)}%</span>
      </p>
      <Progress label="Import" value={value} />
      <p className="text-compact text-muted">
        You can close this and go on working in this tab. The receipt will be here.
      </p>
    </div>
  );
}

export function Receipt({ receipt }: { receipt: ImportReceipt }): ReactNode {
  const { imported, duplicates, attached, rejected, missing, notices, message, limitMet } = receipt;
  const figures = {
    Imported: imported,
    Duplicates: duplicates,
    Rejected: rejected.length,
    Attachments: attached,
  };

  return (
    <>
      {message && <Callout tone="danger">{message}</Callout>}

      <dl aria-live="polite" className="grid shrink-0 grid-cols-4 divide-x rounded-panel border">
        {Object.entries(figures).map(([label, count]) => (
          <div key={label} className="px-4 py-3">
            <dt className="rubric">{label}</dt>
            <dd className="mt-1 text-2xl font-semibold tracking-tight tabular-nums">
              {count.toLocaleString("en-US")}
            </dd>
          </div>
        ))}
      </dl>

      <RemarkList
        title="Rejected"
        tone="danger"
        hint={`${limitMet ? "Make room" : "Mend these"} and import the file again. Nothing is added twice.`}
        remarks={rejected}
      />
      <RemarkList
        title="Missing attachments"
        tone="amber"
        hint="Import the list again in one folder with these files, and they will be attached."
        remarks={missing}
      />
      <RemarkList title="Worth a look" tone="neutral" remarks={notices} />
    </>
  );
}
