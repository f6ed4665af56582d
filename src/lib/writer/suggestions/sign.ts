import { v4 as uuid } from "uuid";
import type { Signature } from "@/lib/writer/nodes/suggestion";
import type { Content } from "@/lib/writer/schema";

export function signatureOf({ id, name }: { id: string; name: string }): Signature {
  return { id: uuid(), author: name, authorId: id, date: new Date().toISOString() };
}

/** New content as one suggestion, for a document that is not open. */
export function asSuggested(node: Content, signature: Signature): Content {
  return {
    ...node,
    marks: [...(node.marks ?? []), { type: "insertion", attrs: signature }],
    content: node.content?.map((child) => asSuggested(child, signature)),
  };
}
