import { setDocumentLink } from "@/lib/writer/endpoints";
import { route } from "@/server/http/route";
import { requireDocument } from "@/server/writer/access";
import { describeDocument } from "@/server/writer/documents";
import { changeReach } from "@/server/writer/reach";

export const PUT = route(setDocumentLink, async ({ context, caller, params, body }) => {
  await requireDocument(context.db, caller, params.id, "admin");
  await changeReach(context.db, params.id, { linkRole: body.role });

  return describeDocument(context.db, caller, params.id);
});
