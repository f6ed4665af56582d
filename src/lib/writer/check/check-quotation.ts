import { citedPages } from "@/lib/citations/citation";
import { citesPage } from "@/lib/citations/cited-pages";
import { pagesUnder } from "@/lib/reader/geometry";
import { labelRange } from "@/lib/reader/page-labels";
import { pageReference } from "@/lib/reader/page-reference";
import { printedQuote, raisedWithin } from "@/lib/reader/raised";
import type { Span } from "@/lib/reader/reading";
import type { Doubt } from "./finding";
import { piecesOf, quotationMatcher } from "./match-quotation";
import { nearestFinder } from "./nearest-wording";
import { creditedFor, workName, type Backing, type Sentence } from "./sentence";
import {
  namesOf,
  perText,
  textsOf,
  unchecked,
  type Source,
  type Sources,
  type SourceText,
} from "./sources";

interface Match {
  backing: Backing;
  source: Source;
  text: SourceText;
  place: Span;
}

/** An article whose sheets are just counted from 1 may be cited by its journal's pages, if they are as many. */
function journalPage({ source, text }: Match, label: string): string | null {
  const [first, last] = String(source.reference.page ?? "")
    .split(/[-–]+/)
    .map(Number);
  const isCounted = text.pages[0].label === "1" && last - first + 1 === text.pages.length;

  return isCounted ? String(first + Number(label) - 1) : null;
}

/** A citation without a page, or a format without pages, cannot be on the wrong one. */
function isOnCitedPage(match: Match): boolean {
  const cited = citedPages(match.backing.item);

  return pagesUnder(match.text.pages, match.place).some(
    ({ label }) =>
      !cited ||
      label === null ||
      citesPage(cited, label) ||
      citesPage(cited, journalPage(match, label) ?? label),
  );
}

function wrongPage(sentence: Sentence, { backing, source, text, place }: Match): Doubt {
  const pages = pagesUnder(text.pages, place);
  const locator = labelRange(pages[0].label, pages.at(-1)!.label)!;

  return {
    kind: "wrong_page",
    message: `These words are on ${pageReference(locator)} of ${workName(backing.item)}, not on ${pageReference(citedPages(backing.item)!)}.`,
    fileId: source.fileId,
    found: { ...place, attachmentId: text.attachmentId },
    fix: { action: "set_page", backing: sentence.backings.indexOf(backing), locator },
  };
}

/** A writer may change the case of a quotation's first letter, so a fix keeps theirs. */
function withInitial(wording: string, initial: string): string {
  return wording[0].toLowerCase() === initial.toLowerCase() ? initial + wording.slice(1) : wording;
}

/** Gives a function that holds a quotation against the works it is credited to. It gives null where all is well. */
export function quotationChecker(
  sources: Sources,
): (sentence: Sentence, quote: Span) => Doubt | null {
  const matcherOf = perText(({ text, raised }) => quotationMatcher(text, raised));
  const nearestOf = perText(({ text }) => nearestFinder(text));

  /** The first piece of the quotation that is not in the source, with what the source has there. */
  function nearest(quotation: string, offset: number, credited: Backing[]): Partial<Doubt> {
    for (const { source, text } of textsOf(credited, sources)) {
      const piece = piecesOf(quotation).find(
        ({ start, end }) => matcherOf(text)(quotation.slice(start, end)).length === 0,
      );
      const place = piece && nearestOf(text)(quotation.slice(piece.start, piece.end));
      if (!place) continue;

      const wording = printedQuote({
        quote: text.text.slice(place.start, place.end),
        raised: raisedWithin(text.raised ?? [], place),
      }).replace(/\s+/g, " ");

      return {
        nearest: wording,
        fileId: source.fileId,
        span: { start: offset + piece.start, end: offset + piece.end },
        found: { ...place, attachmentId: text.attachmentId },
        fix: { action: "replace", text: withInitial(wording, quotation[piece.start]) },
      };
    }

    return { fileId: sources.get(credited[0].item.fileId ?? "")?.fileId };
  }

  return (sentence, span) => {
    const quotation = sentence.text.slice(span.start, span.end);
    const credited = creditedFor(sentence, span);
    if (credited.length === 0)
      return { kind: "uncited_quote", span, message: "This quotation has no citation." };

    const matches = textsOf(credited, sources).flatMap((held) =>
      matcherOf(held.text)(quotation).map((place) => ({ ...held, place })),
    );
    // In "Lin (2014) says “…” (p. 3)", the citation that names a page is the one to hold to it.
    const paged = matches.filter(({ backing }) => citedPages(backing.item));

    if (paged.length > 0 && !paged.some(isOnCitedPage))
      return { ...wrongPage(sentence, paged[0]), span };
    if (matches.length > 0) return null;

    const unread = unchecked("This quotation", credited, sources);
    if (unread) return { ...unread, span };

    const message = `These words are not in ${namesOf(credited)}.`;
    return { kind: "quote_not_found", span, message, ...nearest(quotation, span.start, credited) };
  };
}
