import { casedLike } from "@/lib/text/letter-case";
import type { Tone } from "@/lib/tools/rewriting/request";
import type { SampleReply } from "@dev/stand-ins/model/sample-model";
import { lowerFirst } from "@dev/stand-ins/model/wording";

const OPENINGS: Record<Tone, string> = {
  academic: "On this evidence",
  formal: "As reported",
  plain: "Put plainly",
  friendly: "As it happens",
};
const SYNONYMS: Record<string, string> = {
  "in order to": "to",
  additionally: "also",
  approximately: "about",
  because: "since",
  crucial: "key",
  found: "observed",
  furthermore: "besides",
  important: "significant",
  numerous: "many",
  shows: "indicates",
  utilize: "use",
};
const REPLACED = new RegExp(`\\b(?:${Object.keys(SYNONYMS).join("|")})\\b`, "gi");

export const reply: SampleReply = ({ messages }) => {
  const { tone, paragraphs }: { tone: Tone; paragraphs: string[] } = JSON.parse(
    messages.at(-1)!.text,
  );
  const text = paragraphs
    .join("\n\n")
    .replace(REPLACED, (words) => casedLike(words, SYNONYMS[words.toLowerCase()]));

  return `${OPENINGS[tone]}, ${lowerFirst(text)}`;
};
