import type { CslName } from "@/lib/citations/csl";
import {
  invertedName,
  namesOrganisation,
  personName,
  splitSpoken,
} from "@/lib/library/exchange/names";
import { splitOutsideBraces } from "./braces";
import { fromTex } from "./from-tex";

function plain(tex: string): string {
  return fromTex(tex)
    .replace(/<\/?(?:i|b|span)\b[^<>]*>/g, "")
    .trim();
}

function isOneGroup(tex: string): boolean {
  // Any character outside the braces would split it.
  return tex.startsWith("{") && splitOutsideBraces(tex, /[^]/).length === 1;
}

function readName(tex: string): CslName {
  if (isOneGroup(tex)) return { literal: plain(tex) };

  const parts = splitOutsideBraces(tex, /,/).map(plain);

  // BibLaTeX's long form: "family=Gogh, given=Vincent, prefix=van".
  if (parts.every((part) => /^[a-z-]+ ?=/.test(part))) {
    const {
      family = "",
      given,
      prefix,
      suffix,
      useprefix,
    } = Object.fromEntries(parts.map((part) => part.split(/ ?= ?/)));
    const particle = useprefix === "false" ? "dropping-particle" : "non-dropping-particle";

    return { ...personName(family, given, suffix), ...(prefix && { [particle]: prefix }) };
  }

  if (namesOrganisation(parts)) return { literal: plain(tex) };
  if (parts.length > 1) return invertedName(parts);

  const words = splitOutsideBraces(tex, /[ ~]+/).map(plain);

  return personName(...splitSpoken(words));
}

export function readNames(tex: string): CslName[] {
  return splitOutsideBraces(tex.replace(/\s+/g, " "), /(?<= )and /i)
    .map((name) => name.trim())
    .filter((name) => /[^{}, ]/.test(name) && name !== "others")
    .map(readName);
}
