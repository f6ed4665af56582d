import { posix } from "node:path";
import type { Document } from "domhandler";
import { fileTypeFromFile } from "file-type";
import { parseDocument } from "htmlparser2";
import { LIMITS } from "@/config/limits";
import { AppError } from "@/lib/errors/app-error";
import { descendants } from "@/lib/indexing/markup/elements";
import { formatSize } from "@/lib/text/quantities";
import { withZip } from "@/server/archives/read-zip";

export interface Relationship {
  /** The last word of its type, such as "slide". */
  type: string;
  path: string;
}

/** A zip of XML parts, as Office, OpenDocument and EPUB files are. */
export interface Package {
  has(path: string): boolean;
  /** A part that is missing means that the file is damaged. */
  text(path: string | undefined): Promise<string>;
  xml(path: string | undefined): Promise<Document>;
}

export async function withPackage<Result>(
  file: string,
  read: (parts: Package) => Promise<Result>,
): Promise<Result> {
  // Office keeps a file that has a password in its old container.
  if ((await fileTypeFromFile(file))?.ext === "cfb") {
    const message =
      "This file is locked with a password, or is in a format from before Office 2007. Save it again without one.";
    throw new AppError("locked_file", { message });
  }

  return withZip(file, (entries) => {
    const byPath = new Map(entries.map((entry) => [entry.path.toLowerCase(), entry]));

    async function text(path = ""): Promise<string> {
      const entry = byPath.get(path.toLowerCase());
      if (!entry) throw new AppError("damaged_file");
      if (entry.size > LIMITS.fileBytes) {
        const message = `The text of this file unpacks to more than the limit of ${formatSize(LIMITS.fileBytes)}.`;
        throw new AppError("limit_exceeded", { message });
      }

      return new TextDecoder().decode(await entry.bytes());
    }

    return read({
      has: (path) => byPath.has(path.toLowerCase()),
      text,
      xml: async (path) => parseDocument(await text(path), { xmlMode: true }),
    });
  });
}

/** The path of what a part points to. */
export function resolvePart(from: string, target: string): string {
  return posix.resolve("/", posix.dirname(from), target).slice(1);
}

/** What an Office part points to, by id. The part "" is the package itself. */
export async function relationshipsOf(
  parts: Package,
  part: string,
): Promise<Map<string, Relationship>> {
  const path = posix.join(posix.dirname(part), "_rels", `${posix.basename(part)}.rels`);
  const list = descendants(parts.has(path) ? await parts.xml(path) : undefined, "Relationship");

  return new Map(
    list.map(({ attribs }) => [
      attribs.Id,
      { type: posix.basename(attribs.Type), path: resolvePart(part, attribs.Target) },
    ]),
  );
}

/** The path of the first part of a type that an Office part points to. */
async function relatedPart(
  parts: Package,
  part: string,
  type: string,
): Promise<string | undefined> {
  const related = [...(await relationshipsOf(parts, part)).values()];
  return related.find((relationship) => relationship.type === type && parts.has(relationship.path))
    ?.path;
}

export async function relatedXml(
  parts: Package,
  part: string,
  type: string,
): Promise<Document | undefined> {
  const path = await relatedPart(parts, part, type);
  return path ? parts.xml(path) : undefined;
}

export async function mainPart(parts: Package): Promise<string> {
  const path = await relatedPart(parts, "", "officeDocument");
  if (!path) throw new AppError("damaged_file");

  return path;
}
