import type { Editor } from "@tiptap/core";
import { useSyncExternalStore } from "react";

interface Store<State> {
  get: () => State;
  set: (changes: Partial<State>) => void;
  subscribe: (listener: () => void) => () => void;
}

export interface EditorStore<State> {
  of: (editor: Editor) => Store<State>;
  /** Renders again only when that one field changes. */
  useField: <Field extends keyof State>(editor: Editor, field: Field) => State[Field];
}

function createStore<State>(state: State): Store<State> {
  const listeners = new Set<() => void>();

  return {
    get: () => state,
    set(changes) {
      state = { ...state, ...changes };
      for (const listener of listeners) listener();
    },
    subscribe(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
  };
}

/** State that an editor's plugins share with the components around it. Changing it costs no transaction. */
export function editorStore<State>(initial: State): EditorStore<State> {
  const stores = new WeakMap<Editor, Store<State>>();

  function of(editor: Editor): Store<State> {
    if (!stores.has(editor)) stores.set(editor, createStore(initial));
    return stores.get(editor)!;
  }

  function useField<Field extends keyof State>(editor: Editor, field: Field): State[Field] {
    const { subscribe, get } = of(editor);
    return useSyncExternalStore(subscribe, () => get()[field]);
  }

  return { of, useField };
}
