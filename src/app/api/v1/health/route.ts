import { getHealth } from "@/lib/api/service-endpoints";
import { checkDatabase } from "@/server/db/connection";
import { route } from "@/server/http/route";

export const GET = route(getHealth, async ({ context }) => {
  await checkDatabase(context.db);
  return { status: "ok" as const };
});
