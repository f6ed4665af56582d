/**
 * The paths in a `file` field. They stand between semicolons, bare or as "label:path:type", with
 * colons and backslashes escaped or not.
 */
export function readFileField(field: string): string[] {
  const text = field.replaceAll("$\\backslash$", "\\").replace(/\{\\([_&%#])}/g, "$1");

  return text.split(/(?<!\\);/).flatMap((link) => {
    const parts = link.trim().split(/(?<!\\):/);
    const path =
      parts.length < 3
        ? parts.join(":")
        : (parts.slice(1).find((part) => /\.\w+$/.test(part)) ?? parts.slice(1, -1).join(":"));

    return path ? path.replace(/\\([\\:;_&%#])/g, "$1") : [];
  });
}

export function writeFileField(paths: string[]): string {
  return paths.map((path) => path.replace(/[\\:;]/g, "\\$&")).join(";");
}
