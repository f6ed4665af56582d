"use client";

import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Dialog, DialogActions, DialogCancel } from "@/components/ui/dialog";
import { Field } from "@/components/ui/field";
import { Form } from "@/components/ui/form";
import { Textarea } from "@/components/ui/input";
import { useApi } from "@/hooks/api/use-api";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { useTableAction } from "@/hooks/assistant/evidence/use-table-action";
import { correctEvidenceCell, revertEvidenceCell } from "@/lib/assistant/evidence/endpoints";
import type { EvidenceCell, EvidenceRow, EvidenceTable } from "@/lib/assistant/evidence/table";
import { titleOf } from "@/lib/library/titles";
import { pageReference } from "@/lib/reader/page-reference";
import { printedQuote } from "@/lib/reader/raised";
import { searchQuotes } from "@/lib/search/endpoints";

interface CorrectionDialogProps {
  table: EvidenceTable;
  row: EvidenceRow;
  cell: EvidenceCell;
  onClose: () => void;
}

export function CorrectionDialog({ table, row, cell, onClose }: CorrectionDialogProps): ReactNode {
  const params = { id: table.id, cellId: cell.id };
  const question = table.questions.find(({ id }) => id === cell.questionId)?.text ?? "";

  const correct = useTableAction(correctEvidenceCell, { quiet: true, onSuccess: onClose });
  const revert = useTableAction(revertEvidenceCell, { onSuccess: onClose });
  const suggested = useApi(
    searchQuotes,
    row.standing === "present" ? { body: { query: question, fileIds: [row.file.id] } } : null,
  );

  const form = useSchemaForm(
    correctEvidenceCell.body,
    { answer: cell.answer, quote: cell.excerpt ? printedQuote(cell.excerpt.anchor) : "" },
    (body) => correct.mutateAsync({ params, body }),
  );
  const { errors, isSubmitting } = form.formState;
  const quote = form.watch("quote");

  function markNotFound(): void {
    form.reset({ answer: "", quote: "" });
    void form.submit();
  }

  return (
    <Dialog title={question} description={titleOf(row.file)} onClose={onClose}>
      <Form form={form}>
        <Field label="Answer" error={errors.answer?.message}>
          <Textarea
            rows={2}
            className="min-h-0"
            placeholder="In your own words"
            {...form.register("answer")}
          />
        </Field>
        <Field
          label="Quotation"
          hint="Words from the file. Their page is looked up for you."
          error={errors.quote?.message}
        >
          <Textarea rows={3} {...form.register("quote")} />
        </Field>

        {suggested.data && suggested.data.excerpts.length > 0 && (
          <div
            role="group"
            aria-label="Sentences that may answer"
            className="flex flex-col gap-1.5"
          >
            <p className="rubric">Sentences that may answer</p>
            <div className="max-h-48 divide-y overflow-y-auto rounded-nav border">
              {suggested.data.excerpts.map(({ anchor, pageLabel }) => (
                <button
                  key={`${anchor.attachmentId}:${anchor.start}`}
                  type="button"
                  aria-pressed={printedQuote(anchor) === quote}
                  className="block w-full px-3 py-2 text-left text-compact -outline-offset-2 hover:bg-wash/60 aria-pressed:bg-amber-wash"
                  onClick={() =>
                    form.setValue("quote", printedQuote(anchor), { shouldValidate: true })
                  }
                >
                  {printedQuote(anchor)}{" "}
                  <span className="whitespace-nowrap text-muted">{pageReference(pageLabel)}</span>
                </button>
              ))}
            </div>
          </div>
        )}

        <DialogActions>
          <div className="mr-auto -ml-2.5 flex gap-1">
            <Button variant="ghost" size="sm" onClick={markNotFound}>
              Mark as not found
            </Button>
            {cell.corrected && (
              <Button
                variant="ghost"
                size="sm"
                busy={revert.isPending}
                onClick={() => revert.mutate({ params })}
              >
                Remove correction
              </Button>
            )}
          </div>
          <DialogCancel />
          <Button type="submit" busy={isSubmitting}>
            Save
          </Button>
        </DialogActions>
      </Form>
    </Dialog>
  );
}
