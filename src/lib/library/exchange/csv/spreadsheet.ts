// What a spreadsheet or a statistics program does to the cells of a table that is saved from it.

/** Spreadsheets count days from here, and show the count when a cell loses its format. */
const EPOCH_MS = Date.UTC(1899, 11, 30);
const DAY_MS = 86_400_000;

const GROUPED = /^(\d+|\d{1,3}(?:[\s,.']\d{3})+)(?:[.,]00?)?$/;
const EXPONENT = /^\d\.(\d+)E\+?(\d+)$/i;

/** A whole number shown as "2,019", "2019.0" or "2.019E+03", in plain digits. Other text is left alone. */
export function plainNumber(cell: string): string {
  const text = cell.normalize("NFKC");

  // With fewer digits than its exponent, the rest have been lost.
  const [, digits, exponent] = EXPONENT.exec(text) ?? [];
  if (digits && digits.length >= Number(exponent)) return String(Number(text));

  return GROUPED.exec(text)?.[1].replace(/\D/g, "") ?? cell;
}

/** A date shown as a count of days, as a number, or as "Mar-19" beside the `year` 2019. */
export function plainDate(cell: string, year = ""): string {
  const text = plainNumber(cell);
  if (/^\d{5}$/.test(text)) return new Date(EPOCH_MS + Number(text) * DAY_MS).toISOString();

  return text.replace(/(?<=^\p{L}+-)\d\d$/u, (end) => (year.endsWith(end) ? year : end));
}
