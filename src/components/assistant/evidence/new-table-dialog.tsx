"use client";

import { FolderOpen } from "lucide-react";
import { useRouter } from "next/navigation";
import { useState, type ReactNode } from "react";
import * as v from "valibot";
import { FilePicker } from "@/components/library/file-picker";
import { Button } from "@/components/ui/button";
import { Dialog, DialogActions, DialogCancel } from "@/components/ui/dialog";
import { Field } from "@/components/ui/field";
import { Form, TextField } from "@/components/ui/form";
import { Textarea } from "@/components/ui/input";
import { Segmented } from "@/components/ui/segmented";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { useFillingModel } from "@/hooks/assistant/evidence/use-filling-model";
import { useTableAction } from "@/hooks/assistant/evidence/use-table-action";
import { createEvidenceTable } from "@/lib/assistant/evidence/endpoints";
import { evidenceLink } from "@/lib/assistant/evidence/table";
import { describePicked, NOTHING_PICKED, type Picked } from "@/lib/library/picked";
import { CommonQuestions } from "./common-questions";

const { entries } = createEvidenceTable.body;

const NewTable = v.object({
  name: entries.name,
  picked: v.custom<Picked>(
    (picked) => describePicked(picked as Picked) !== "",
    "Choose at least one file.",
  ),
  questions: v.pipe(
    v.string(),
    v.transform((text) => text.split("\n").filter((line) => line.trim())),
    v.rawCheck(({ dataset, addIssue }) => {
      // Reported for the whole field, as a line has no place of its own for a message.
      const issue = v.safeParse(entries.questions, dataset.value).issues?.[0];
      if (issue) addIssue({ message: issue.message });
    }),
  ),
  quotesOnly: v.boolean(),
});

export function NewTableDialog({
  fileIds,
  onClose,
}: {
  fileIds: string[];
  onClose: () => void;
}): ReactNode {
  const router = useRouter();
  const model = useFillingModel();
  const create = useTableAction(createEvidenceTable, { quiet: true });
  const [picking, setPicking] = useState(false);

  const form = useSchemaForm(
    NewTable,
    { name: "", picked: { ...NOTHING_PICKED, fileIds }, questions: "", quotesOnly: false },
    async ({ picked, ...values }) => {
      const table = await create.mutateAsync({ body: { ...values, ...picked } });
      router.push(evidenceLink(table.id));
    },
  );
  const { picked, questions, quotesOnly } = form.watch();
  const { errors, isSubmitting, isSubmitted: shouldValidate } = form.formState;

  return (
    <Dialog title="New evidence table" onClose={onClose}>
      <Form form={form}>
        <div className="grid grid-cols-2 gap-4">
          <TextField form={form} name="name" label="Name" autoComplete="off" />
          <Field label="Files" error={errors.picked?.message}>
            <button
              type="button"
              className="flex h-9 control items-center gap-2"
              onClick={() => setPicking(true)}
            >
              <FolderOpen className="size-4 shrink-0 text-muted" />
              <span className="truncate">
                {describePicked(picked) || "Choose files or folders"}
              </span>
            </button>
          </Field>
        </div>

        <Field label="Questions, one to a line" error={errors.questions?.message}>
          <Textarea rows={5} {...form.register("questions")} />
        </Field>
        <CommonQuestions
          asked={questions}
          onAdd={(question) =>
            form.setValue("questions", `${questions.trim()}\n${question}`.trim(), {
              shouldValidate,
            })
          }
        />

        <div className="flex items-center gap-3">
          {model && (
            <Segmented
              label="Fill with"
              className="shrink-0"
              value={quotesOnly ? "quotes" : "model"}
              options={[
                { value: "model", label: model },
                { value: "quotes", label: "Quotes only" },
              ]}
              onChange={(value) => form.setValue("quotesOnly", value === "quotes")}
            />
          )}
          <p className="text-xs text-muted">
            {model && !quotesOnly
              ? "Short answers, each with a checked quotation. One AI query for each file."
              : "Each cell quotes the sentence that answers best. No model is used."}
          </p>
        </div>

        <DialogActions>
          <DialogCancel />
          <Button type="submit" busy={isSubmitting || create.isSuccess}>
            Create table
          </Button>
        </DialogActions>
      </Form>

      {picking && (
        <FilePicker
          title="Choose files"
          action="Choose"
          description="A folder or library brings the files that it holds now."
          value={picked}
          onPick={(value) => form.setValue("picked", value, { shouldValidate })}
          onClose={() => setPicking(false)}
        />
      )}
    </Dialog>
  );
}
