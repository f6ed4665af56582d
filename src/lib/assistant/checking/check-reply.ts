import { escapeMarkdown } from "@/lib/assistant/marks";
import type { Raised, Span } from "@/lib/reader/reading";
import { lengthInWords, wordsOf } from "@/lib/search/words";
import type { Marker } from "./markers";
import { closestSentence, passageFinder, quotationFinder, withoutStyling } from "./matching";
import { replyTokenizer, type Quotation, type Token } from "./reply-tokens";

/** Words that stand in one of the passages given. */
export interface Support {
  kind: "support";
  passageId: string;
  span: Span;
  /** False when the model only named the passage, and we chose the sentence. */
  quoted: boolean;
}

/** What an answer is made of, whoever wrote it. */
export type Piece =
  { kind: "text"; text: string } | Support | { kind: "unsupported" } | { kind: "not_covered" };

export interface Given {
  passages: { id: string; text: string; raised?: Raised[] }[];
  /** These may stand in quotation marks without being quotations. */
  titles: string[];
  question: string;
}

/** A quotation and the markers after it, which are judged together. Either may be missing. */
interface Claim {
  quotation?: Quotation;
  markers: Marker[];
}

/** Fewer words in quotation marks are a term. It is checked too, but earns no chip by itself. */
const QUOTATION_WORDS = 3;
/** All that may stand between a quotation and its marker. */
const GAP = /^[\s.,;:*_()。，]*/;
const UNSUPPORTED: Piece = { kind: "unsupported" };

const isTerm = (words: string): boolean => lengthInWords(wordsOf(words)) < QUOTATION_WORDS;

/**
 * Checks a model's reply against what it was given, piece by piece. Each quotation comes out only
 * with its verdict, so none is ever shown unchecked, and nothing that came out is taken back.
 */
export function replyChecker(given: Given): (piece: string, ended?: boolean) => Piece[] {
  const tokenize = replyTokenizer();
  const passages = new Map(
    given.passages.map(({ id, text, raised = [] }) => [
      id,
      { text, find: passageFinder(text, raised) },
    ]),
  );
  const inTitles = quotationFinder(given.titles.join(" ¶ "));
  const inQuestion = quotationFinder(given.question);

  let out: Piece[] = [];
  let claim: Claim | null = null;
  /** Spaces and punctuation that wait to see whether a marker follows. */
  let gap = "";
  /** What the line has said since its last marker. */
  let said = { text: "", isDoubtful: false, quotedIds: [] as string[] };

  function forget(): void {
    said = { text: "", isDoubtful: false, quotedIds: [] };
  }

  function write(text: string): void {
    if (!text) return;

    out.push({ kind: "text", text });
    if (text.includes("\n")) forget();
    said.text += text.slice(text.lastIndexOf("\n") + 1);
  }

  function findIn(ids: string[], words: string): Support | undefined {
    for (const passageId of ids) {
      const span = passages.get(passageId)?.find(words);
      if (span) return { kind: "support", passageId, span, quoted: true };
    }
  }

  /** Writes a quotation with its verdict, and says whether the markers after it can still stand. */
  function judgeQuotation({ open, words, close }: Quotation, markers: Marker[]): boolean {
    const isCited = markers.length > 0;
    if (!/[\p{L}\d]/u.test(words) || (passages.size === 0 && !isCited)) {
      write(open + words.replaceAll("[^", "[\\^") + close);
      return true;
    }

    const ids = isCited ? markers.map(({ id }) => id) : [...passages.keys()];
    const shown = findIn(ids, words) ? words : withoutStyling(words);
    const support = findIn(ids, shown);
    write(open + escapeMarkdown(shown) + close);

    if (!isCited && (inTitles(shown) || (support && isTerm(shown)))) return true;
    if (support) said.quotedIds.push(support.passageId);
    else said.isDoubtful = true;

    if (support || isCited || !inQuestion(shown)) out.push(support ?? UNSUPPORTED);
    return support !== undefined;
  }

  function judgeMarker({ id, quote }: Marker): Piece {
    const passage = passages.get(id);
    // A chip near invented words would seem to vouch for them.
    if (!passage || said.isDoubtful) return UNSUPPORTED;

    if (quote) {
      const support = findIn([id], quote) ?? findIn([id], withoutStyling(quote));
      if (!support || !isTerm(quote)) return support ?? UNSUPPORTED;
    }

    const span = closestSentence(passage.text, `${said.text} ${quote ?? ""}`);
    return { kind: "support", passageId: id, span, quoted: false };
  }

  function closeClaim(): void {
    if (!claim) return;
    const { quotation, markers } = claim;
    claim = null;

    if (!quotation || judgeQuotation(quotation, markers)) {
      // The quotation's own chip already leads to its passage.
      const others = markers.filter(
        ({ id, quote }) => !said.quotedIds.includes(id) || (quote && !quotation),
      );
      out.push(...new Set(others.map(judgeMarker)));
    }
    if (markers.length > 0) forget();
  }

  function flush(): void {
    closeClaim();
    write(gap);
    gap = "";
  }

  function takeText(text: string): void {
    const ahead = gap + text;
    gap = ahead;
    if (claim && GAP.exec(ahead)![0] === ahead) return;

    const words = ahead.trimEnd();
    closeClaim();
    write(words);
    gap = ahead.slice(words.length);
  }

  function takeMarkers(markers: Marker[]): void {
    const isBetweenMarkers = Boolean(claim?.markers.length);
    if (isBetweenMarkers && /[^ ,;]/.test(gap)) flush();

    gap = isBetweenMarkers ? "" : gap.replace(/\s+$/, "");
    claim = { ...claim, markers: [...(claim?.markers ?? []), ...markers] };
  }

  function take(token: Token): void {
    if (token.kind === "text") return takeText(token.text);
    if (token.kind === "markers") return takeMarkers(token.markers);

    flush();
    if (token.kind === "quotation") claim = { quotation: token, markers: token.markers };
    else out.push(token);
  }

  return (piece, ended = false) => {
    out = [];
    tokenize(piece, ended).forEach(take);
    if (ended) flush();

    return out;
  };
}
