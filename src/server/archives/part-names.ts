/** Windows cannot unpack a path past 260 characters. */
const MAX_NAME_CHARACTERS = 70;

/** A name that every system can unpack, and that a .bib can hold. */
export function safeName(name: string): string {
  return (
    [...name]
      .slice(0, MAX_NAME_CHARACTERS)
      .join("")
      .normalize()
      .replace(/[\\/:*?"<>|{};%\p{Cc}]|^[. _]|[. ]$/gu, "-") || "-"
  );
}

/** A path in a zip that is not yet taken. Many systems take two paths for one if only their case differs. */
export function claimPath(taken: Set<string>, folder: string, name: string, ending = ""): string {
  const stem = `${folder}/${safeName(name)}`;

  for (let copy = 1; ; copy += 1) {
    const path = `${stem}${copy > 1 ? ` (${copy})` : ""}${ending}`;
    if (!taken.has(path.toLowerCase()) && taken.add(path.toLowerCase())) return path;
  }
}
