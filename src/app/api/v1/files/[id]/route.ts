import { editFile, getFile } from "@/lib/library/endpoints";
import { route } from "@/server/http/route";
import { requireFile } from "@/server/library/access";
import { changeLibrary } from "@/server/library/changes";
import { describeFile } from "@/server/library/files";
import { updateFile } from "@/server/library/update-file";
import { countPassages } from "@/server/search/count-passages";

export const GET = route(getFile, async ({ context, caller, params }) => {
  const file = await requireFile(context.db, caller, params.id, "view");
  const [described, passageCount] = await Promise.all([
    describeFile(context.db, caller, file.id),
    countPassages(context.db, file.id),
  ]);

  return { ...described, passageCount };
});

export const PATCH = route(editFile, async ({ context, caller, params, body }) => {
  const file = await requireFile(context.db, caller, params.id, "edit");
  await changeLibrary(context.db, file.libraryId, (trx) => updateFile(trx, file.id, body));

  return describeFile(context.db, caller, file.id);
});
