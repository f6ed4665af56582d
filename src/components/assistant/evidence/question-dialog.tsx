"use client";

import type { ReactNode } from "react";
import { Dialog } from "@/components/ui/dialog";
import { Form, TextField } from "@/components/ui/form";
import { FormActions } from "@/components/ui/form-actions";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { useTableAction } from "@/hooks/assistant/evidence/use-table-action";
import { addEvidenceQuestion, editEvidenceQuestion } from "@/lib/assistant/evidence/endpoints";
import type { EvidenceQuestion } from "@/lib/assistant/evidence/table";

interface QuestionDialogProps {
  tableId: string;
  /** The one to reword. Without it, a new one is added. */
  question?: EvidenceQuestion;
  onClose: () => void;
}

export function QuestionDialog({ tableId: id, question, onClose }: QuestionDialogProps): ReactNode {
  const add = useTableAction(addEvidenceQuestion, { quiet: true, onSuccess: onClose });
  const edit = useTableAction(editEvidenceQuestion, { quiet: true, onSuccess: onClose });

  const form = useSchemaForm(addEvidenceQuestion.body, { text: question?.text ?? "" }, (body) =>
    question
      ? edit.mutateAsync({ params: { id, questionId: question.id }, body })
      : add.mutateAsync({ params: { id }, body }),
  );

  return (
    <Dialog
      title={question ? "Reword the question" : "Add a question"}
      description={
        question
          ? "Its column is filled again. Your corrections stay."
          : "It is put to every file in the table."
      }
      width="narrow"
      onClose={onClose}
    >
      <Form form={form}>
        <TextField form={form} name="text" label="Question" autoComplete="off" />
        <FormActions form={form}>{question ? "Save" : "Add question"}</FormActions>
      </Form>
    </Dialog>
  );
}
