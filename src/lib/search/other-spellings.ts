/** What is spelled one way in Britain and another in America, and what must stand before and after it. */
const DIFFERENCES = [
  { british: "s", american: "z", before: "[a-z]{3}[iy]", after: "(?:e[drs]?|ers|ing|ations?)$" },
  {
    british: "our",
    american: "or",
    before: "[a-z]{2}[bdilmnprtv]|^od",
    after: "(?:s|ed|ing|al|able)?$",
  },
  { british: "re", american: "er", before: "cent|met|lit|fib|theat", after: "s?$" },
  {
    british: "ae",
    american: "e",
    before: "^h|^an|^p|leuk|isch|glyc|^f",
    after: "m[aioy]|sth|diat|c[ae][ls]",
  },
  { british: "oe", american: "e", before: "^|^f|rrh", after: "str[ou]|soph|dem|t(?:us|al)|a$" },
  { british: "ogue", american: "og", before: "al", after: "s?$" },
  { british: "ence", american: "ense", before: "def|off|lic", after: "s?$" },
  { british: "mould", american: "mold", before: "^", after: "" },
  { british: "grey", american: "gray", before: "^", after: "" },
  { british: "sulph", american: "sulf", before: "", after: "" },
];

const CHANGES = DIFFERENCES.flatMap(({ british, american, before, after }) => [
  { from: new RegExp(`(?<=${before})${british}(?=${after})`), to: american },
  { from: new RegExp(`(?<=${before})${american}(?=${after})`), to: british },
]);

/** How a lower-case English word may be spelled across the Atlantic. A false guess is no word, so it finds nothing. */
export function otherSpellings(word: string): string[] {
  return CHANGES.filter(({ from }) => from.test(word)).map(({ from, to }) =>
    word.replace(from, to),
  );
}
