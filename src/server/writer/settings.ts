import type * as v from "valibot";
import type { updateDocument } from "@/lib/writer/endpoints";
import { requireFeature } from "@/server/billing/allowances";
import { keptRendering } from "@/server/citations/kept-rendering";
import type { Context } from "@/server/context";
import { NOW } from "@/server/db/values";
import { announceDocument, type DocumentAccess } from "./access";
import { readContent } from "./content";

export async function changeSettings(
  context: Context,
  document: DocumentAccess,
  changes: v.InferOutput<typeof updateDocument.body>,
): Promise<void> {
  if (changes.automaticBibliography)
    requireFeature({ id: document.ownerId, plan: document.ownerPlan }, "automatic_bibliography");

  // A style that cannot set this document's citations is refused here, so the last one stays.
  if (changes.citationStyle || changes.citationLocale)
    await keptRendering(
      context,
      { ...document, ...changes },
      await readContent(context.db, document.id),
    );

  await context.db
    .updateTable("documents")
    .set({ ...changes, updatedAt: NOW })
    .where("id", "=", document.id)
    .execute();
  await announceDocument(context.db, document.id);
}
