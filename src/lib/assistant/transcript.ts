import { pageReference } from "@/lib/reader/page-reference";
import { printedQuote } from "@/lib/reader/raised";
import { escapeMarkdown, mark, replaceMarks, UNSUPPORTED, UNSUPPORTED_NOTE } from "./marks";
import { quotedBy, type AnswerCitation, type Message } from "./message";

/** "Lin et al., 2014, Title, p. 3". */
function placeOf({ research }: Message, { source, pageLabel }: AnswerCitation): string {
  const { byline, title, url } = research!.sources[source];
  return [byline, title, pageReference(pageLabel), url].filter(Boolean).join(", ");
}

/** An answer that stands by itself: its quotations are footnotes, counted on from `notesBefore`. */
export function answerMarkdown(message: Message, notesBefore = 0): string {
  const text = replaceMarks(message.text, (label) =>
    label === UNSUPPORTED ? UNSUPPORTED_NOTE : mark(notesBefore + Number(label)),
  );
  const notes = message.citations.map((citation) => {
    const note = `${placeOf(message, citation)}: “${quotedBy(citation)}”`;
    return `${mark(notesBefore + citation.number)}: ${escapeMarkdown(note)}`;
  });

  return [text.trim(), ...notes].join("\n\n");
}

export function chatMarkdown(name: string, messages: Message[]): string {
  const blocks = [`# ${escapeMarkdown(name)}`];
  let notes = 0;

  for (const message of messages) {
    const { focus, question, writtenBy, status, error } = message;

    blocks.push("## Question");
    if (focus && "excerpt" in focus)
      blocks.push(`> ${escapeMarkdown(printedQuote(focus.excerpt.anchor))}`);
    blocks.push(question.split("\n").map(escapeMarkdown).join("\n"));

    blocks.push(writtenBy ? `## Answer (${escapeMarkdown(writtenBy)})` : "## Answer");
    blocks.push(answerMarkdown(message, notes));
    if (status !== "done") blocks.push(`*${error?.message ?? "This answer was not finished."}*`);

    notes += message.citations.length;
  }

  return `${blocks.filter(Boolean).join("\n\n")}\n`;
}
