import { followChanges } from "@/lib/api/service-endpoints";
import { route } from "@/server/http/route";
import { changesFor } from "@/server/live/changes";

export const GET = route(followChanges, ({ context, caller, request }) =>
  changesFor(context, caller, request.signal),
);
