"use client";

import { useCallback, useState, type KeyboardEvent, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Dialog, DialogActions, DialogCancel } from "@/components/ui/dialog";
import { Field } from "@/components/ui/field";
import { Textarea } from "@/components/ui/input";
import { Switch } from "@/components/ui/switch";
import { selectedEquation, typeset } from "@/hooks/writer/editor/equations";
import { insertBlocks } from "@/hooks/writer/editor/insert-blocks";
import { useWriter } from "@/hooks/writer/use-writer";

interface EquationDialogProps {
  type: "inlineMath" | "blockMath";
  onClose: () => void;
}

/** Changes the selected equation, or writes a new one. An inline one starts from the words that it replaces. */
export function EquationDialog({ type, onClose }: EquationDialogProps): ReactNode {
  const { editor } = useWriter();
  const isBlock = type === "blockMath";
  const [existing] = useState(() => (editor.isActive(type) ? selectedEquation(editor) : null));
  const [latex, setLatex] = useState<string>(() => {
    const { doc, selection } = editor.state;
    return (
      existing?.attrs.latex ?? (isBlock ? "" : doc.textBetween(selection.from, selection.to, " "))
    );
  });
  const [numbered, setNumbered] = useState<boolean>(existing?.attrs.numbered ?? true);
  const [fault, setFault] = useState<string | null>(null);

  const preview = useCallback(
    (element: HTMLElement | null) => {
      if (element) void typeset(element, latex, isBlock).then(setFault);
    },
    [latex, isBlock],
  );

  function save(): void {
    const { view, state, schema } = editor;
    const equation = schema.node(type, { ...existing?.attrs, latex: latex.trim(), numbered });

    if (existing && !selectedEquation(editor)?.eq(existing))
      return setFault(
        "Someone else has just changed or removed this equation. Copy yours, and look at theirs.",
      );

    if (isBlock && !existing) insertBlocks(editor, [equation.toJSON()]);
    else if (!existing?.eq(equation)) view.dispatch(state.tr.replaceSelectionWith(equation, false));
    onClose();
  }

  function onKeyDown(event: KeyboardEvent): void {
    if (event.key !== "Enter" || event.shiftKey || !latex.trim()) return;

    event.preventDefault();
    save();
  }

  return (
    <Dialog title={isBlock ? "Equation" : "Inline equation"} onClose={onClose}>
      <Field label="LaTeX" hint={fault ?? "Enter saves. Shift Enter starts a new line."}>
        <Textarea
          value={latex}
          spellCheck={false}
          placeholder="\frac{a}{b}"
          onChange={(event) => setLatex(event.target.value)}
          onKeyDown={onKeyDown}
          className="font-mono text-compact"
        />
      </Field>

      <div
        ref={preview}
        role="group"
        aria-label="Preview"
        className="grid min-h-24 place-items-center overflow-x-auto rounded-nav bg-page px-4 text-base"
      />
      {isBlock && (
        <Switch
          label="Numbered"
          hint="A numbered equation can be cross-referenced."
          checked={numbered}
          onCheckedChange={setNumbered}
        />
      )}

      <DialogActions>
        <DialogCancel />
        <Button disabled={!latex.trim()} onClick={save}>
          {existing ? "Save" : "Insert"}
        </Button>
      </DialogActions>
    </Dialog>
  );
}
