import { getAttachmentText } from "@/lib/reader/endpoints";
import { route } from "@/server/http/route";
import { requireAttachment } from "@/server/library/access";
import { loadText } from "@/server/reader/text";

export const GET = route(getAttachmentText, async ({ context, caller, params }) => {
  await requireAttachment(context.db, caller, params, "view");

  const whole = await loadText(context.db, params.id);
  return {
    text: whole?.text ?? "",
    blocks: whole?.blocks ?? [],
    raised: whole?.raised?.map(({ start, end }) => ({ start, end })) ?? [],
  };
});
