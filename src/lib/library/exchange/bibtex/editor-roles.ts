import { lookupTable, reversed } from "@/lib/library/exchange/entry";

// BibLaTeX names people of any further role as editors, with the role beside them: `editora` with
// `editoratype`, and so on.

export const FURTHER_EDITORS = ["editora", "editorb", "editorc"];

const SAME_IN_CSL =
  "director producer composer performer host guest narrator interviewer illustrator curator chair compiler organizer contributor editor";

/** Editor types and their CSL roles. The first for each role is the one that we write. */
const ROLES = lookupTable({
  redactor: "collection-editor",
  collaborator: "contributor",
  ...Object.fromEntries(SAME_IN_CSL.split(" ").map((role) => [role, role])),
  scriptwriter: "script-writer",
  executiveproducer: "executive-producer",
});

export const EDITOR_TYPES = new Map([...reversed(ROLES)].reverse());

/** The CSL role of the people in an editor field, if there is one for its type. */
export function editorRole(field: string, written = ""): string | undefined {
  const type = written.toLowerCase().replace(/[^a-z]/g, "") || "editor";

  // A book is cited by its main editors, and few styles would print them in these roles.
  if (field === "editor" && /^(?:compiler|organizer|collaborator)$/.test(type)) return undefined;
  // Only there does Zotero mean a series' editors by it.
  if (type === "redactor" && field !== "editorb") return undefined;
  return ROLES.get(type);
}
