import { createHash } from "node:crypto";
import type { JSONContent } from "@tiptap/core";
import { manuscriptOf, type Rendering } from "@/lib/citations/manuscript";
import { citationsIn } from "@/lib/citations/nodes";
import type { Context } from "@/server/context";
import { NOW, secondsFromNow } from "@/server/db/values";
import { loadStyle } from "./load-style";
import { renderPromptly } from "./render";

/** So that an update of the styles or the engine reaches every document. */
const KEPT_FOR_S = 24 * 3_600;

/** A document's citations and bibliography as the editor shows them, kept until they or their style change. */
export async function keptRendering(
  context: Context,
  {
    id: documentId,
    citationStyle: style,
    citationLocale: locale,
  }: { id: string; citationStyle: string; citationLocale: string },
  content: JSONContent,
  render = renderPromptly,
): Promise<Rendering> {
  const manuscript = manuscriptOf(citationsIn(content));
  const digest = createHash("sha256")
    .update(JSON.stringify([style, locale, manuscript.mentions, ...manuscript.works]))
    .digest("hex");

  const kept = await context.db
    .selectFrom("documentRenderings")
    .select("rendering")
    .where((where) => where.and({ documentId, digest }))
    .where("createdAt", ">", secondsFromNow(-KEPT_FOR_S))
    .executeTakeFirst();
  if (kept) return JSON.parse(kept.rendering);

  const rendering = await render(context, await loadStyle(context, { style, locale }), manuscript);
  const row = { digest, rendering: JSON.stringify(rendering), createdAt: NOW };

  await context.db
    .insertInto("documentRenderings")
    .values({ ...row, documentId })
    .onConflict((conflict) => conflict.column("documentId").doUpdateSet(row))
    .execute();
  return rendering;
}
