import type { CslItem } from "@/lib/citations/csl";
import { tidyItem } from "@/lib/library/exchange/tidy";
import { withOtherFieldsOf } from "@/lib/library/other-fields";

interface Details {
  cslItem: CslItem;
  guessedFields: string[];
  tags: string[];
}

/** One set of details from several. The first file's stand, unless they are guesses; the others fill the gaps. */
export function mergeDetails(files: Details[]): Details {
  const cslItem: CslItem = { type: "document" };
  const isSure = new Map<string, boolean>();

  for (const file of files) {
    for (const [field, value] of Object.entries(tidyItem(file.cslItem))) {
      const sure = !file.guessedFields.includes(field);
      const isSettled = isSure.has(field) && (isSure.get(field) || !sure);
      if (isSettled || (field === "type" && value === "document")) continue;

      cslItem[field] = value;
      isSure.set(field, sure);
    }
  }

  // Notes are what people wrote themselves, so all are kept.
  const notes = new Set(files.flatMap((file) => file.cslItem.note?.trim() || []));
  if (notes.size > 0) cslItem.note = [...notes].join("\n\n");

  return {
    cslItem: withOtherFieldsOf(
      cslItem,
      files.map((file) => file.cslItem),
    ),
    guessedFields: [...isSure].filter(([, sure]) => !sure).map(([field]) => field),
    tags: [...new Set(files.flatMap(({ tags }) => tags))],
  };
}

/** The file whose details to offer first: the one with the most that are not guesses. */
export function fullestOf<File extends Details>(files: File[]): File {
  const sureFields = ({ cslItem, guessedFields }: Details): number =>
    Object.keys(cslItem).length - guessedFields.length;
  return files.reduce((best, file) => (sureFields(file) > sureFields(best) ? file : best));
}
