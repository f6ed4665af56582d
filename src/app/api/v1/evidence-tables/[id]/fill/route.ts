import { fillEvidenceTable } from "@/lib/assistant/evidence/endpoints";
import { changeTable, requireTable } from "@/server/assistant/evidence/access";
import { refill } from "@/server/assistant/evidence/cells";
import { requireFillable } from "@/server/assistant/evidence/fill";
import { route } from "@/server/http/route";

export const POST = route(fillEvidenceTable, async ({ context, caller, params, body }) => {
  await requireFillable(context, caller, await requireTable(context.db, caller, params.id));
  await changeTable(context.db, caller, params.id, (trx, table) => refill(trx, table, body.cells));
});
