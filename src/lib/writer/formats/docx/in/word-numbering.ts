import { toRoman } from "@/lib/text/roman-numerals";
import type { ListMarker } from "@/lib/writer/formats/fair-copy";
import { child, childrenNamed, valueAt, type Element } from "@/lib/writer/formats/xml";

const MARKERS = new Map<string | undefined, ListMarker>([
  ["bullet", "bullet"],
  ["lowerLetter", "a"],
  ["upperLetter", "A"],
  ["lowerRoman", "i"],
  ["upperRoman", "I"],
]);
const MAX_LEVEL = 8;
const MAX_START = 32_767;

export interface ListPlace {
  level: number;
  marker: ListMarker;
  number: number;
  /** What Word prints, as in "4.1.2" or "Article IV". */
  label: string;
  /** Whether the label is the item's own number alone, as our lists print it. */
  isPlain: boolean;
}

interface ListRules {
  scheme: Element;
  overrides: Map<string | undefined, Element>;
  rule: (level: number, name: string) => string | undefined;
  markerAt: (level: number) => ListMarker;
}

function levelOf(levelId = "0"): number {
  return Math.min(Math.abs(parseInt(levelId)) || 0, MAX_LEVEL);
}

function spell(number: number, marker: ListMarker): string {
  if (marker === "1" || marker === "bullet" || number < 1) return String(number);

  const letters = /a/i.test(marker)
    ? String.fromCharCode(97 + ((number - 1) % 26)).repeat(Math.ceil(number / 26))
    : toRoman(number);
  return /[AI]/.test(marker) ? letters.toUpperCase() : letters;
}

function byAttribute(elements: Element[], name: string): Map<string | undefined, Element> {
  return new Map(elements.map((element) => [element.attributes[name], element]));
}

/** Counts numbered paragraphs as Word does. The file holds only the rules, never the numbers. */
export class WordNumbering {
  private readonly lists: Map<string | undefined, Element>;
  private readonly schemes: Map<string | undefined, Element>;
  private readonly counts = new Map<Element, number[]>();
  private readonly restarted = new Set<Element>();

  constructor(root: Element | undefined) {
    this.lists = byAttribute(childrenNamed(root, "num"), "numId");
    this.schemes = byAttribute(childrenNamed(root, "abstractNum"), "abstractNumId");
  }

  private rulesOf(listId: string | undefined): ListRules | undefined {
    const list = this.lists.get(listId);
    const scheme = list && this.schemes.get(valueAt(list, "abstractNumId"));
    if (!scheme) return undefined;

    const overrides = byAttribute(childrenNamed(list, "lvlOverride"), "ilvl");
    const rules = byAttribute(childrenNamed(scheme, "lvl"), "ilvl");
    const rule: ListRules["rule"] = (at, name) =>
      valueAt(child(overrides.get(String(at)), "lvl") ?? rules.get(String(at)), name);

    return { scheme, overrides, rule, markerAt: (at) => MARKERS.get(rule(at, "numFmt")) ?? "1" };
  }

  /** A list's markers, down to one level. It counts nothing. */
  markers(listId?: string, levelId?: string): ListMarker[] {
    const rules = this.rulesOf(listId);
    return rules ? Array.from({ length: levelOf(levelId) + 1 }, (_, at) => rules.markerAt(at)) : [];
  }

  next(listId?: string, levelId?: string): ListPlace | undefined {
    const rules = this.rulesOf(listId);
    if (!rules) return undefined;

    const { scheme, overrides, rule, markerAt } = rules;
    const startAt = (at: number, start = rule(at, "start")): number =>
      Math.min(Number(start ?? 1) || 0, MAX_START);

    const level = levelOf(levelId);
    const counts = (this.counts.get(scheme) ?? []).slice(0, level + 1);
    const restart = child(overrides.get(String(level)), "startOverride");

    counts[level] =
      restart && !this.restarted.has(restart)
        ? startAt(level, restart.attributes.val)
        : (counts[level] ?? startAt(level) - 1) + 1;
    if (restart) this.restarted.add(restart);
    this.counts.set(scheme, counts);

    const marker = markerAt(level);
    const pattern = rule(level, "numFmt") === "none" ? "" : (rule(level, "lvlText") ?? "");
    const label = pattern.replace(/%(\d)/g, (_, place: number) =>
      spell(counts[place - 1] ?? startAt(place - 1), markerAt(place - 1)),
    );

    return label
      ? {
          level,
          marker,
          label,
          number: counts[level],
          isPlain: marker === "bullet" || /^\(?%\d[.)]?$/.test(pattern),
        }
      : undefined;
  }
}
