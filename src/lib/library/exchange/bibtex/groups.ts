// JabRef keeps its tree of groups in a comment: one "depth Kind:name;…;" a line, escaped twice over.

import { distinctPaths } from "@/lib/library/folder-names";

export interface Group {
  /** As entries spell it. The end of its path may have a number too. */
  name: string;
  path: string[];
  /** Older files list a group's entries here. Newer ones name the group in each entry. */
  keys: string[];
}

const TREE_START = /^\s*jabref-meta:\s*(?:groupstree|grouping):/;
/** BibTeX would take these for the start or end of an entry, even in a comment. */
const WIDE_FORMS: Record<string, string> = { "{": "｛", "}": "｝", "@": "＠" };

function splitEscaped(text: string): string[] {
  return (text.match(/(?:\\.|[^\\;])+/g) ?? []).map((part) => part.replace(/\\(.)/g, "$1"));
}

function joinEscaped(parts: string[]): string {
  return parts.map((part) => `${part.replace(/[\\;]/g, "\\$&")};`).join("");
}

export function readGroups(comments: string[]): Group[] {
  const tree = comments.find((comment) => TREE_START.test(comment)) ?? "";
  let trail: number[] = [];

  const groups = splitEscaped(tree.replace(TREE_START, "").replaceAll("\n", "")).flatMap(
    (row, id) => {
      const [, depth, kind, body] = /^\s*([1-9]\d*) (\w+):(.+)$/.exec(row) ?? [];
      const [name, , ...keys] = splitEscaped(body ?? "");
      if (!name) return [];

      trail = [...trail.slice(0, Number(depth) - 1), id];
      return {
        id,
        parentId: trail.at(-2) ?? null,
        name,
        keys: kind === "ExplicitGroup" ? keys : [],
      };
    },
  );

  const paths = distinctPaths(groups);
  return groups.map(({ id, name, keys }) => ({ name: name.trim(), path: paths.get(id)!, keys }));
}

/** The older form, which JabRef and Zotero still read, and which lets two folders share a name. */
export function writeGroups(entries: { citationKey: string; folders?: string[][] }[]): string[] {
  const keysByPath = new Map<string, string[]>();

  for (const { citationKey, folders = [] } of entries) {
    for (const path of folders) {
      const ids = path.map((_name, depth) => path.slice(0, depth + 1).join("\0"));
      for (const id of ids) if (!keysByPath.has(id)) keysByPath.set(id, []);
      keysByPath.get(ids.at(-1)!)!.push(citationKey);
    }
  }
  if (keysByPath.size === 0) return [];

  const rows = [...keysByPath.keys()].sort().map((id) => {
    const path = id.split("\0");
    const body = joinEscaped([path.at(-1)!, "0", ...keysByPath.get(id)!]);
    const row = joinEscaped([`${path.length} ExplicitGroup:${body}`]);

    return row.replace(/[{}@]/g, (character) => WIDE_FORMS[character]);
  });

  return [
    "@comment{jabref-meta: groupsversion:3;}\n",
    `@comment{jabref-meta: groupstree:\n0 AllEntriesGroup:;\n${rows.join("\n")}\n}\n`,
  ];
}
