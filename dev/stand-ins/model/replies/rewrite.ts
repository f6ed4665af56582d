import type { RewriteMode } from "@/lib/writer/ai/requests";
import type { SampleReply } from "@dev/stand-ins/model/sample-model";
import { lowerFirst } from "@dev/stand-ins/model/wording";

const FILLER =
  /\b(?:very|really|quite|rather|actually|basically|clearly|in fact,?|in order(?= to))\s+/gi;

function shorten(text: string): string {
  const plainer = text.replace(FILLER, "");
  return plainer === text ? text.replace(/(?:,[^,.⟦]+|\s\p{L}+)(?=[\s⟦\d⟧.]*$)/u, "") : plainer;
}

const CHANGES: Record<RewriteMode, (text: string) => string> = {
  rewrite: (text) => `Put plainly, ${lowerFirst(text.replace(FILLER, ""))}`,
  shorten,
  expand: (text) => `${text} The argument that follows depends on this point.`,
  translate: (text) => `[Sample translation] ${text}`,
};

export const reply: SampleReply = ({ messages }) => {
  const { mode, paragraphs }: { mode: RewriteMode; paragraphs: string[] } = JSON.parse(
    messages.at(-1)!.text,
  );
  return JSON.stringify({ paragraphs: paragraphs.map((text) => CHANGES[mode](text.trim())) });
};
