import type { Editor, EditorEvents } from "@tiptap/core";
import { isChangeOrigin } from "@tiptap/extension-collaboration";
import { useEffect, useState } from "react";
import { CITATION_COMMANDS } from "@/hooks/citations/commands";
import { AI_COMMANDS } from "./ai/commands";
import { INSERTS, LINK, TEXT_STYLES, WRAPPERS, type WriterCommand } from "./editor/commands";

const COMMANDS: WriterCommand[] = [
  ...TEXT_STYLES,
  ...WRAPPERS,
  ...INSERTS,
  LINK,
  ...CITATION_COMMANDS,
  ...AI_COMMANDS,
];
const TYPED = /(?:^|\s)\/((?:\p{L}[\p{L}\d -]{0,20})?)$/u;

function typedQuery({ state: { selection } }: Editor): string | null {
  const { empty, $from } = selection;
  if (!empty || $from.parent.type.spec.code) return null;

  return $from.nodeBefore?.text?.slice(-30).match(TYPED)?.[1] ?? null;
}

function commandsFor(query: string): WriterCommand[] {
  const words = (text: string): string => ` ${text.toLowerCase().replaceAll("-", " ")}`;
  return COMMANDS.filter(({ label, keywords = "" }) =>
    words(`${label} ${keywords}`).includes(words(query)),
  );
}

interface SlashMenu {
  /** Empty while the menu is closed. */
  commands: WriterCommand[];
  index: number;
  highlight(index: number): void;
  choose(command: WriterCommand): void;
  close(): void;
}

/** The menu that a slash opens. The focus stays in the text, which is where its query is typed. */
export function useSlashMenu(editor: Editor): SlashMenu {
  const [query, setQuery] = useState<string | null>(null);
  const [index, highlight] = useState(0);
  const commands =
    query === null ? [] : commandsFor(query).filter(({ applies }) => applies(editor));

  function choose(command: WriterCommand): void {
    const { tr, selection } = editor.state;

    editor.view.dispatch(
      tr.delete(selection.from - typedQuery(editor)!.length - 1, selection.from),
    );
    command.run(editor);
  }

  useEffect(() => {
    const close = (): void => setQuery(null);

    function follow({ transaction }: EditorEvents["transaction"]): void {
      if (transaction.docChanged && !isChangeOrigin(transaction)) {
        setQuery(typedQuery(editor));
        highlight(0);
      } else if (typedQuery(editor) === null) close();
    }

    editor.on("transaction", follow).on("blur", close);
    return () => void editor.off("transaction", follow).off("blur", close);
  }, [editor]);

  useEffect(() => {
    if (commands.length === 0) return;

    const actions: Record<string, () => void> = {
      ArrowDown: () => highlight((index + 1) % commands.length),
      ArrowUp: () => highlight((index + commands.length - 1) % commands.length),
      Enter: () => choose(commands[index]),
      Tab: () => choose(commands[index]),
    };

    function onKeyDown(event: KeyboardEvent): void {
      if (!actions[event.key] || event.isComposing) return;

      event.preventDefault();
      event.stopPropagation();
      actions[event.key]();
    }

    addEventListener("keydown", onKeyDown, true);
    return () => removeEventListener("keydown", onKeyDown, true);
  });

  return { commands, index, highlight, choose, close: () => setQuery(null) };
}
