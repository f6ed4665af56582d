import { splitSentences } from "@/lib/text/sentences";
import type { EvidenceBrief } from "@/server/assistant/evidence/ask-model";
import { byLikeness } from "@dev/stand-ins/likeness";
import type { SampleReply } from "@dev/stand-ins/model/sample-model";
import { withoutAskingWords } from "@dev/stand-ins/model/wording";

const ANSWER_WORDS = 12;

/** Answers each question with the opening of the sentence that shares most of its longer words. */
export const reply: SampleReply = ({ messages }) => {
  const { questions, passages }: EvidenceBrief = JSON.parse(messages.at(-1)!.text);
  const sentences = passages.flatMap(({ id, text }) =>
    splitSentences(text)
      .filter((quote) => quote.endsWith("."))
      .map((quote) => ({ passage: id, quote })),
  );

  const answers = questions.map(({ id, text }) => {
    const [best] = byLikeness(sentences, withoutAskingWords(text), ({ quote }) => quote);
    if (!best?.shared) return { question: id, answer: null };

    const { passage, quote } = best;
    const words = quote.split(/\s+/);
    return {
      question: id,
      passage,
      quote,
      answer: words.slice(0, ANSWER_WORDS).join(" ") + (words.length > ANSWER_WORDS ? " …" : ""),
    };
  });

  return JSON.stringify({ answers });
};
