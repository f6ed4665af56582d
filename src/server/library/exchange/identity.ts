import { hash } from "node:crypto";
import type { CslItem } from "@/lib/citations/csl";
import {
  allDatesAgree,
  detailsText,
  detailsTextByYear,
} from "@/lib/library/duplicates/same-details";

interface KnownFile {
  name: string;
  cslItem: CslItem;
  guessedFields: string[];
  createdAt: string;
}

interface Entry {
  identity: string;
  file: { cslItem: CslItem };
}

/** Guesses are added after an import, so they must not make its entry look new the next time. */
function withoutGuesses({ cslItem, guessedFields }: KnownFile): CslItem {
  const kept = Object.entries(cslItem).filter(([field]) => !guessedFields.includes(field));
  return { type: "document", ...Object.fromEntries(kept) };
}

/** An entry of a list is known by its details. */
export function detailsIdentity(item: CslItem): string {
  return hash("sha256", detailsText(item), "base64");
}

/** A file of our own zip is known by its name and date too, as two uploads can have the same details, or none. */
export function packedIdentity(file: KnownFile): string {
  return [detailsIdentity(withoutGuesses(file)), Date.parse(file.createdAt), file.name].join();
}

/** The details with which a file of the library could stand in a list. */
function listedForms(file: KnownFile): CslItem[] {
  const unguessed = file.guessedFields.length > 0 ? [withoutGuesses(file)] : [];
  // An export gives a file with no title its name for one.
  const asExported = file.cslItem.title ? [] : [{ ...file.cslItem, title: file.name }];

  return [file.cslItem, ...unguessed, ...asExported];
}

/**
 * Pairs entries of a list with files that differ only in how fully a date is given: the user may have
 * chosen the day, or an earlier release read just the year. A file pairs with one entry at most,
 * since the issues of a weekly column all fit their year.
 */
function matchRedated<File extends KnownFile>(entries: Entry[], files: File[]): Map<string, File> {
  const byYear = new Map<string, { file: File; form: CslItem }[]>();
  const matches = new Map<string, File>();
  const free = new Set(files);

  for (const file of files)
    for (const form of listedForms(file)) {
      const text = detailsTextByYear(form);
      if (!byYear.get(text)?.push({ file, form })) byYear.set(text, [{ file, form }]);
    }

  for (const { identity, file: listed } of entries) {
    if (free.size === 0 || matches.has(identity)) continue;

    const match = byYear
      .get(detailsTextByYear(listed.cslItem))
      ?.findLast(({ file, form }) => free.has(file) && allDatesAgree(form, listed.cslItem));
    if (!match || identity !== detailsIdentity(listed.cslItem)) continue;

    matches.set(identity, match.file);
    free.delete(match.file);
  }

  return matches;
}

/** The files that these entries repeat, by identity. A loose paper's is its hash. Of two that fit, the later stands. */
export function matchEntries<File extends KnownFile & { hashes: string[] }>(
  entries: Entry[],
  files: File[],
): Map<string, File> {
  const exact = new Map(
    files.flatMap((file) =>
      [...listedForms(file).map(detailsIdentity), packedIdentity(file), ...file.hashes].map(
        (identity) => [identity, file],
      ),
    ),
  );
  const taken = new Set(entries.map(({ identity }) => exact.get(identity)));

  const redated = matchRedated(
    entries.filter(({ identity }) => !exact.has(identity)),
    files.filter((file) => !taken.has(file)),
  );
  return new Map([...exact, ...redated]);
}
