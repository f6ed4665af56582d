import { useRemembered } from "@/hooks/frame/use-remembered";

/** Remembered for each document, so that a reload never turns a reviewer's suggestions into edits. */
export function useSuggesting(documentId: string): [boolean, (isSuggesting: boolean) => void] {
  return useRemembered(`suggesting:${documentId}`, false);
}
