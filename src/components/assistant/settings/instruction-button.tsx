import { NotebookPen } from "lucide-react";
import { useState, type ReactNode } from "react";
import * as v from "valibot";
import { Dialog } from "@/components/ui/dialog";
import { Form, TextAreaField } from "@/components/ui/form";
import { IconButton } from "@/components/ui/icon-button";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import type { ChatControls } from "@/hooks/assistant/use-chat-settings";
import { ChatSettings } from "@/lib/assistant/chat";
import { cn } from "@/lib/class-names";
import { SaveActions } from "./save-actions";

const Instruction = v.pick(ChatSettings, ["instruction"]);

function InstructionDialog({
  settings: { instruction },
  change,
  onClose,
}: ChatControls & { onClose: () => void }): ReactNode {
  const form = useSchemaForm(Instruction, { instruction }, (values) =>
    change(values).then(onClose),
  );

  return (
    <Dialog
      title="Custom instruction"
      description="The model follows it in every answer of this chat. Quotes only does not use it."
      onClose={onClose}
    >
      <Form form={form}>
        <TextAreaField
          form={form}
          name="instruction"
          label="Instruction"
          rows={6}
          placeholder="Answer in German, for a first-year student."
        />
        <SaveActions busy={form.formState.isSubmitting} />
      </Form>
    </Dialog>
  );
}

export function InstructionButton(controls: ChatControls): ReactNode {
  const [isOpen, setOpen] = useState(false);
  const isSet = controls.settings.instruction !== "";

  return (
    <>
      <IconButton
        icon={NotebookPen}
        label={isSet ? "Edit custom instruction" : "Add custom instruction"}
        className={cn(isSet && "bg-amber-wash text-amber-ink")}
        onClick={() => setOpen(true)}
      />
      {isOpen && <InstructionDialog {...controls} onClose={() => setOpen(false)} />}
    </>
  );
}
