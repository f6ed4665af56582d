import { restoreDocument } from "@/lib/writer/endpoints";
import { route } from "@/server/http/route";
import { requireDocument } from "@/server/writer/access";
import { changeReach } from "@/server/writer/reach";

export const POST = route(restoreDocument, async ({ context, caller, params }) => {
  await requireDocument(context.db, caller, params.id, "owner");
  await changeReach(context.db, params.id, { trashedAt: null });
});
