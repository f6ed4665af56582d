"use client";

import type { ReactNode } from "react";
import * as v from "valibot";
import { Button } from "@/components/ui/button";
import { Dialog, DialogActions, DialogCancel } from "@/components/ui/dialog";
import { Form, TextField } from "@/components/ui/form";
import { Segmented } from "@/components/ui/segmented";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { useWriter } from "@/hooks/writer/use-writer";

const PictureSettings = v.object({ alt: v.pipe(v.string(), v.trim()), width: v.string() });

const WIDTHS = [
  { value: "own", label: "Original" },
  { value: "33", label: "Small" },
  { value: "50", label: "Half" },
  { value: "75", label: "Large" },
  { value: "100", label: "Full width" },
];

export function PictureDialog({ onClose }: { onClose: () => void }): ReactNode {
  const { editor } = useWriter();
  const current = editor.getAttributes("image");

  const form = useSchemaForm(
    PictureSettings,
    { alt: current.alt ?? "", width: String(current.width ?? "own") },
    ({ alt, width }) => {
      const { tr, selection } = editor.state;

      // Someone else may have removed the picture meanwhile.
      if (editor.isActive("image"))
        editor.view.dispatch(
          tr
            .setNodeAttribute(selection.from, "alt", alt)
            .setNodeAttribute(selection.from, "width", Number(width) || null),
        );
      onClose();
    },
  );

  return (
    <Dialog title="Picture" width="narrow" onClose={onClose}>
      <Form form={form}>
        <TextField
          form={form}
          name="alt"
          label="Description"
          hint="Read out to people who cannot see the picture."
          autoComplete="off"
        />
        <Segmented
          label="Size"
          className="w-full"
          options={WIDTHS}
          value={form.watch("width")}
          onChange={(width) => form.setValue("width", width)}
        />
        <DialogActions>
          <DialogCancel />
          <Button type="submit">Save</Button>
        </DialogActions>
      </Form>
    </Dialog>
  );
}
