import { appendContent, getContent } from "@/lib/writer/endpoints";
import { plainText } from "@/lib/writer/plain-text";
import { route } from "@/server/http/route";
import { requireDocument } from "@/server/writer/access";
import { appendContent as append } from "@/server/writer/append";
import { readDoc } from "@/server/writer/content";

export const GET = route(getContent, async ({ context, caller, params }) => {
  await requireDocument(context.db, caller, params.id, "view");
  const doc = await readDoc(context.db, params.id);

  return { content: doc.toJSON(), text: plainText(doc) };
});

export const POST = route(appendContent, async ({ context, caller, params, body }) => {
  await requireDocument(context.db, caller, params.id, "edit");
  await append(context, caller, params.id, body.nodes);
});
