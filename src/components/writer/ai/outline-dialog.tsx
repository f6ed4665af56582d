"use client";

import type { Editor } from "@tiptap/core";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Dialog, DialogActions, DialogCancel } from "@/components/ui/dialog";
import { Form, TextAreaField } from "@/components/ui/form";
import { useAction } from "@/hooks/api/use-action";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { insertBlocks } from "@/hooks/writer/editor/insert-blocks";
import { generateOutline } from "@/lib/writer/ai/endpoints";
import type { Outline } from "@/lib/writer/ai/requests";
import { bulletList, heading, paragraph } from "@/lib/writer/builders";
import { UNTITLED, type WriterDocument } from "@/lib/writer/document";

interface OutlineDialogProps {
  editor: Editor;
  document: WriterDocument;
  onClose: () => void;
}

export function OutlineDialog({
  editor,
  document: { id, name },
  onClose,
}: OutlineDialogProps): ReactNode {
  const { mutate, data: outline, isPending } = useAction(generateOutline);
  const form = useSchemaForm(
    generateOutline.body,
    { topic: name === UNTITLED ? "" : name },
    (body) => mutate({ params: { id }, body }),
  );

  function insert({ sections }: Outline): void {
    const blocks = sections.flatMap(({ title, level, points }) => [
      heading(level, title),
      ...(points.length > 0 ? [bulletList(...points.map((point) => paragraph(point)))] : []),
    ]);

    insertBlocks(editor, blocks);
    onClose();
  }

  return (
    <Dialog
      title="Generate outline"
      description="Headings and points to start from. Your text stays as it is."
      onClose={onClose}
    >
      <Form form={form}>
        <TextAreaField form={form} name="topic" label="What is the text about?" autoFocus />

        {outline && (
          <ol
            aria-label="Outline"
            tabIndex={0}
            className="flex max-h-72 flex-col gap-2 overflow-y-auto rounded-nav border p-4"
          >
            {outline.sections.map(({ title, level, points }, index) => (
              <li key={index} dir="auto" className={level > 1 ? "ps-5" : undefined}>
                <p className="font-medium">{title}</p>
                <p className="text-compact text-muted">{points.join(" · ")}</p>
              </li>
            ))}
          </ol>
        )}

        <DialogActions>
          {outline && <p className="mr-auto text-xs text-muted">Written by {outline.model}</p>}
          <DialogCancel />
          <Button type="submit" variant={outline ? "outline" : "primary"} busy={isPending}>
            {outline ? "Try again" : "Generate"}
          </Button>
          {outline && <Button onClick={() => insert(outline)}>Insert</Button>}
        </DialogActions>
      </Form>
    </Dialog>
  );
}
