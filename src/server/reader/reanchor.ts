import type { Anchor } from "@/lib/reader/anchor";
import { marksWords, type Annotation } from "@/lib/reader/annotation";
import type { Trx } from "@/server/db/connection";
import { json } from "@/server/db/values";
import { anchorBeside, anchorOver } from "./anchors";
import { excerptsAt, refreshExcerpt } from "./text";

/** On a page an annotation stays where it is drawn; in plain text it follows its words. */
async function movedAnchor(
  trx: Trx,
  { type, anchor }: Pick<Annotation, "type" | "anchor">,
): Promise<Anchor | undefined> {
  const { attachmentId, regions, quote } = anchor;

  if (regions.length === 0) {
    if (quote) return (await refreshExcerpt(trx, anchor))?.anchor;

    const following = { quote: anchor.after, after: "", end: anchor.start + anchor.after.length };
    const found = (await refreshExcerpt(trx, { ...anchor, ...following }))?.anchor;
    return found && { ...anchor, page: found.page, start: found.start, end: found.start };
  }

  if (!marksWords({ type })) return anchorBeside(trx, attachmentId, regions);

  const [standing] = await excerptsAt(trx, [anchor]);
  if (quote && standing?.anchor.quote === quote) {
    const { raised } = standing.anchor;
    return raised && { ...anchor, raised };
  }

  const reread = await anchorOver(trx, attachmentId, regions);
  return reread.quote ? reread : undefined;
}

/** Fits annotations to an attachment's new text. One whose words are gone keeps its quote. */
export async function reanchorAnnotations(trx: Trx, attachmentId: string): Promise<void> {
  const annotations = await trx
    .selectFrom("annotations")
    .select(["id", "type", "anchor"])
    .where("attachmentId", "=", attachmentId)
    .forUpdate()
    .execute();

  for (const annotation of annotations) {
    const anchor = await movedAnchor(trx, annotation);
    if (!anchor) continue;

    await trx
      .updateTable("annotations")
      .set({ anchor: json(anchor) })
      .where("id", "=", annotation.id)
      .execute();
  }
}
