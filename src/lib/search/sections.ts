const NUMBERED = /\b(?:chapter|section) (\d{1,3}(?:\.\d{1,2}){0,2}|[IVXLC]{1,8})\b/i;
const NAMED =
  /\bthe (introduction|background|related work|discussion)s?(?: sections?)?(?=\W*$| (?:of|in) (?:the paper|this|these|each|both)\b)/i;

const USUAL_PASSAGES = 3;

/** The one section that "Summarize chapter 2" or "Summarize the discussion" asks for, and the words that name it. */
export function sectionAskedFor(request: string): { heading: RegExp; words: string } | undefined {
  const [words, name] = NUMBERED.exec(request) ?? NAMED.exec(request) ?? [];
  if (!words || !name) return undefined;

  const pattern = NUMBERED.test(words)
    ? String.raw`(?:^|› )(?:chapter\s|section\s)?${name.replaceAll(".", "\\.")}\b`
    : name;

  return { heading: new RegExp(pattern, "i"), words };
}

/** The first run of passages under such a heading. A numbered address can pass for one, but heads few. */
export function sectionUnder<Each extends { heading: string }>(
  passages: Each[],
  heading: RegExp,
): Each[] {
  const runs: Each[][] = [[]];

  for (const passage of passages) {
    if (heading.test(passage.heading)) runs.at(-1)!.push(passage);
    else runs.push([]);
  }

  return runs.find(({ length }) => length >= USUAL_PASSAGES) ?? runs.flat();
}
