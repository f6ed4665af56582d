import { familyName } from "@/lib/citations/byline";
import type { CslName } from "@/lib/citations/csl";
import { lookupTable } from "@/lib/library/exchange/entry";
import { givenName } from "@/lib/library/exchange/names";
import { escapeTex } from "./to-tex";
import type { Dialect } from "./vocabulary";

const ACCENT_COMMANDS = lookupTable({
  "\u0300": "`",
  "\u0301": "'",
  "\u0302": "^",
  "\u0307": ".",
  "\u0308": '"',
  "\u030A": "r ",
  "\u030C": "v ",
  "\u0327": "c ",
});

/** BibTeX cuts a given name to its first byte, which is half of an accented letter. */
function spellInitials(tex: string): string {
  return tex.replace(/(?<=^|[ -])[À-ž]/g, (initial) => {
    const [letter, accent] = initial.normalize("NFD");
    const command = { Ø: "O", Ł: "L" }[initial] ?? ACCENT_COMMANDS.get(accent)?.concat(letter);

    return command ? `{\\${command}}` : initial;
  });
}

function writeName(name: CslName, dialect: Dialect): string {
  const guard = (part: string): string =>
    /[,=]|\b(?:and|others)\b/i.test(part) ? `{${escapeTex(part)}}` : escapeTex(part);
  const family = familyName(name);
  const given = guard(givenName(name));

  if (name.literal || (!given && family.includes(" "))) return `{${escapeTex(family)}}`;
  return [
    guard(family),
    given && guard(name.suffix ?? ""),
    dialect === "bibtex" ? spellInitials(given) : given,
  ]
    .filter(Boolean)
    .join(", ");
}

export function writeNames(names: CslName[], dialect: Dialect): string {
  return names.map((name) => writeName(name, dialect)).join(" and ");
}
