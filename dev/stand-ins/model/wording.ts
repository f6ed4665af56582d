export function lowerFirst(text: string): string {
  return text.replace(/^\p{Lu}(?=\p{Ll})/u, (letter) => letter.toLowerCase());
}

/** Leaves the words that an answering sentence could share with a question. */
export function withoutAskingWords(question: string): string {
  return question.replace(/\b(?:wh(?:at|en|ere|ich|ose)|does|were|have|with|that|this)\b/gi, "");
}
