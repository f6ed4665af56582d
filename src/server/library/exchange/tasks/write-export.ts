import { printedTitle } from "@/lib/citations/printed-title";
import { writeBibLaTeX } from "@/lib/library/exchange/bibtex/write";
import type { OutgoingEntry } from "@/lib/library/exchange/entry";
import type { ExportFormat } from "@/lib/library/exchange/export-formats";
import {
  COMPANION_NAME,
  MANIFEST_NAME,
  MANIFEST_VERSION,
  type PackedAttachment,
  type PackedFile,
} from "@/lib/library/exchange/manifest";
import { writeList } from "@/lib/library/exchange/write-list";
import { formatByName, FORMATS, type Format } from "@/lib/library/formats";
import { splitName } from "@/lib/library/titles";
import { claimPath, safeName } from "@/server/archives/part-names";

type StoredAttachment = Omit<PackedAttachment, "path"> & { hash: string; format: Format };
type StoredFile = Omit<PackedFile, "folders" | "attachments"> & {
  folderIds: string[];
  attachments: StoredAttachment[];
};

export interface ExportRequest {
  format: ExportFormat;
  /** A JSON list, straight from the database: the server never has to parse it. */
  files: string;
  folderPaths: Map<string, string[]>;
  keepsEmptyFolders: boolean;
}

export type PackedPart = { path: string } & ({ content: string } | { hash: string });

function attachmentPath(
  key: string,
  { name, format }: StoredAttachment,
  taken: Set<string>,
): string {
  const { stem, ending } =
    formatByName(name) === format
      ? splitName(name)
      : { stem: name, ending: `.${FORMATS[format].endings[0]}` };

  return claimPath(taken, `files/${safeName(key)}`, stem, ending);
}

/** An upload with no details yet goes out under its name. */
function toEntry({
  name,
  citationKey,
  cslItem,
  tags,
  folders,
}: Omit<PackedFile, "attachments">): OutgoingEntry {
  const title = printedTitle({ name, cslItem });
  return { citationKey, cslItem: { ...cslItem, title }, tags, folders };
}

function packZip(
  stored: (Omit<StoredFile, "folderIds"> & { folders: string[][] })[],
  folders: string[][],
): PackedPart[] {
  const taken = new Set<string>();
  const parts: PackedPart[] = [];

  const files = stored.map((file) => ({
    ...file,
    attachments: file.attachments.map((attachment) => {
      const { hash, format, ...packed } = attachment;
      const path = attachmentPath(file.citationKey, attachment, taken);

      parts.push({ path, hash });
      return { path, ...packed };
    }),
  }));
  const entries = files.map((file) => ({
    ...toEntry(file),
    attachmentPaths: file.attachments.map(({ path }) => path),
  }));

  return [
    { path: MANIFEST_NAME, content: JSON.stringify({ version: MANIFEST_VERSION, folders, files }) },
    { path: COMPANION_NAME, content: writeBibLaTeX(entries) },
    ...parts,
  ];
}

/** The text of a list, or the parts of a zip. */
export function run({
  format,
  folderPaths,
  keepsEmptyFolders,
  ...request
}: ExportRequest): string | PackedPart[] {
  const files = (JSON.parse(request.files) as StoredFile[]).map(({ folderIds, ...file }) => ({
    ...file,
    folders: folderIds
      .filter((id) => folderPaths.has(id))
      .map((id) => folderPaths.get(id)!)
      .sort(),
  }));

  if (format !== "zip") return writeList(format, files.map(toEntry));
  return packZip(files, keepsEmptyFolders ? [...folderPaths.values()] : []);
}
