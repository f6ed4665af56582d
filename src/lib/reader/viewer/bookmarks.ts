/** Many PDFs have one bookmark, with the file's name. */
const LEAST_BOOKMARKS = 2;

/** A typesetter's name for a place, such as "Section_3" or "Reference 12". */
const PLACEHOLDER = /^[a-z]+_\d+$|^(?:figure|table|reference) \d+$/i;

/** Whether a PDF's bookmarks say enough to serve as its outline. */
export function servesAsOutline(bookmarks: { title: string }[]): boolean {
  return bookmarks.filter(({ title }) => !PLACEHOLDER.test(title.trim())).length >= LEAST_BOOKMARKS;
}
