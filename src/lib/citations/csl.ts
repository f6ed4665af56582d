export interface CslName {
  family?: string;
  given?: string;
  "non-dropping-particle"?: string;
  "dropping-particle"?: string;
  suffix?: string;
  /** A one-part name, such as an organisation's. */
  literal?: string;
}

export interface CslDate {
  /** One date or a range of two, each as year, month and day as far as they are known. */
  "date-parts"?: (number | string)[][];
  /** Words in place of a date, such as "in press". */
  literal?: string;
  raw?: string;
  season?: number | string;
  circa?: boolean | number | string;
}

/** A reference in CSL-JSON. Only the fields that our own code reads are spelled out. */
export interface CslItem {
  id?: string | number;
  type: string;
  title?: string;
  author?: CslName[];
  editor?: CslName[];
  director?: CslName[];
  issued?: CslDate;
  "container-title"?: string;
  publisher?: string;
  abstract?: string;
  note?: string;
  language?: string;
  DOI?: string;
  ISBN?: string;
  PMID?: string;
  URL?: string;
  [field: string]: unknown;
}

/** What comes before a DOI that is written as a link or with its label. */
export const DOI_PREFIX = /^\s*(?:(?:https?:\/\/)?(?:dx\.|www\.)?doi\.org\/|doi:\s*)/i;

export function bareDoi({ DOI }: CslItem): string | undefined {
  return DOI?.replace(DOI_PREFIX, "");
}
