import type { IncomingEntry, ListReading } from "@/lib/library/exchange/entry";
import { distinctPaths } from "@/lib/library/folder-names";
import { splitName } from "@/lib/library/titles";
import { noteText } from "./note-text";
import { readRecords } from "./read-records";
import { childrenOf, elementsAt, parseXml, textOf, textsAt, type XmlElement } from "./tree";
import { zoteroItem, type Follow } from "./zotero-item";

const NOTE_TITLE_CHARACTERS = 120;

function followerFor(nodes: XmlElement[]): Follow {
  const byId = new Map(
    nodes.map((node) => [node.attributes.about ?? node.attributes.nodeID, node]),
  );

  return (from, property) =>
    elementsAt(from, property).flatMap((link) => {
      const id = link.attributes.resource ?? link.attributes.nodeID;
      return id === undefined ? childrenOf(link) : (byId.get(id) ?? []);
    });
}

/** Every collection's path, and the paths of those that hold each item. */
function readCollections(
  nodes: XmlElement[],
  follow: Follow,
): { folders: string[][]; foldersOf: Map<XmlElement, string[][]> } {
  const collections = nodes.filter(({ name }) => name === "Collection");
  const nested = new Set(follow(collections, "hasPart"));
  const parents = new Map<XmlElement, XmlElement | null>();

  function visit(node: XmlElement, parent: XmlElement | null): void {
    if (node.name !== "Collection" || parents.has(node)) return;

    parents.set(node, parent);
    for (const part of follow(node, "hasPart")) visit(part, node);
  }

  for (const collection of collections) if (!nested.has(collection)) visit(collection, null);

  const paths = distinctPaths(
    [...parents].map(([id, parentId]) => ({
      id,
      parentId,
      name: textsAt(id, "title").at(0) ?? "",
    })),
  );
  const foldersOf = new Map<XmlElement, string[][]>();
  for (const [collection, path] of paths) {
    for (const part of follow(collection, "hasPart"))
      foldersOf.set(part, [...(foldersOf.get(part) ?? []), path]);
  }

  return { folders: [...paths.values()], foldersOf };
}

function pathsOf(attachments: XmlElement[]): string[] {
  return [...elementsAt(attachments, "resource"), ...elementsAt(attachments, "path")].map(
    (link) => link.attributes.resource ?? textOf(link),
  );
}

/** Zotero calls an attachment by its file's name or its kind, until someone gives it a title. */
function isUntitled(title = "", [path]: string[]): boolean {
  if (!path) return false;

  const name = path.split(/[\\/:]/).at(-1)!;
  return [name, splitName(name).stem].includes(title) || /(?:^|^Full Text |\.)PDF$/i.test(title);
}

/** A note or an attachment that belongs to no item becomes a file of its own. */
function readNode(node: XmlElement, follow: Follow): IncomingEntry {
  const item = zoteroItem(node, follow);
  const attachments = node.name === "Attachment" ? [node] : follow(node, "link");
  const memos = [node, ...follow(node, "isReferencedBy")].filter(({ name }) => name === "Memo");

  const children = attachments.filter((attachment) => attachment !== node);
  const webLinks = textsAt(
    children.filter((child) => pathsOf([child]).length === 0),
    "identifier/URI/value",
  );
  const notes = [...textsAt(memos, "value"), ...textsAt(attachments, "description")].map(noteText);

  item.URL ??= webLinks.at(0);
  if (node.name === "Attachment") {
    delete item.note;
    // Its `type` is a media type.
    delete item.genre;
  }
  if (node.name === "Memo")
    item.title = notes.at(0)?.split("\n")[0].slice(0, NOTE_TITLE_CHARACTERS);

  return {
    line: node.line,
    cslItem: item,
    notes: [...notes, ...webLinks.filter((link) => link !== item.URL)],
    tags: elementsAt([node, ...memos, ...children], "subject")
      .filter((subject) => elementsAt(subject, "LCC").length === 0)
      .map(textOf),
    attachmentPaths: pathsOf(attachments),
    ...(node.name === "Attachment" &&
      isUntitled(item.title, pathsOf([node])) && { isBareFile: true }),
  };
}

/** Zotero RDF: the one export of Zotero's that has its collections, notes and files together. */
export function readZoteroRdf(text: string): ListReading {
  const nodes = elementsAt(parseXml(text), "RDF/*");
  const follow = followerFor(nodes);
  const { folders, foldersOf } = readCollections(nodes, follow);

  const owned = new Set([...follow(nodes, "link"), ...follow(nodes, "isReferencedBy")]);
  const items = nodes.filter(
    (node) => !owned.has(node) && (node.name === "Memo" || elementsAt(node, "itemType").length > 0),
  );

  return {
    ...readRecords(items, (node) => ({ ...readNode(node, follow), folders: foldersOf.get(node) })),
    folders,
  };
}
