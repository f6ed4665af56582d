/** Splits TeX at each match of `separator` that stands outside all braces. */
export function splitOutsideBraces(tex: string, separator: RegExp): string[] {
  if (!/[{\\]/.test(tex)) return tex.split(separator);

  const parts: string[] = [];
  let depth = 0;
  let start = 0;

  for (const match of tex.matchAll(
    new RegExp(String.raw`\\[a-z]+ *|\\.|[{}]|(${separator.source})`, "gi"),
  )) {
    if (match[0] === "{") depth += 1;
    else if (match[0] === "}") depth -= 1;
    else if (match[1] && depth === 0) {
      parts.push(tex.slice(start, match.index));
      start = match.index + match[0].length;
    }
  }

  return [...parts, tex.slice(start)];
}
