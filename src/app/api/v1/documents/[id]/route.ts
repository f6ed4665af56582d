import { deleteDocument, getDocument, updateDocument } from "@/lib/writer/endpoints";
import { route } from "@/server/http/route";
import { requireDocument } from "@/server/writer/access";
import { describeDocument } from "@/server/writer/documents";
import { deleteForGood } from "@/server/writer/reach";
import { changeSettings } from "@/server/writer/settings";

export const GET = route(getDocument, async ({ context, caller, params }) => {
  await requireDocument(context.db, caller, params.id, "view");
  return describeDocument(context.db, caller, params.id);
});

export const PATCH = route(updateDocument, async ({ context, caller, params, body }) => {
  const document = await requireDocument(context.db, caller, params.id, "edit");
  await changeSettings(context, document, body);

  return describeDocument(context.db, caller, params.id);
});

export const DELETE = route(deleteDocument, async ({ context, caller, params }) => {
  await requireDocument(context.db, caller, params.id, "owner");
  await deleteForGood(context.db, params.id);
});
