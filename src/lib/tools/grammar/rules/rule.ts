export interface Rule {
  /** Matches only the words to change. */
  pattern: RegExp;
  message: string;
  fix: (words: string) => string;
}

/** A pattern written over several lines. */
export function pattern(source: string, flags = "gi"): RegExp {
  return new RegExp(source.replace(/\n\s*/g, ""), flags);
}

/** A pattern for any one of some words. */
export function anyOf(words: string): string {
  return `(?:${words.split(/\s+/).join("|")})`;
}

export const SENTENCE_START = String.raw`(?:^|[.!?]\s)`;
/** One that may stand before a verb, or nothing. */
export const ADVERB = `(?:${anyOf("also just only always often usually never really still sometimes")} )?`;
export const MODAL = anyOf("can can't cannot could may might must should will won't would");
