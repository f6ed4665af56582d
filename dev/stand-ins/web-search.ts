import { subHours } from "date-fns/subHours";
import { siteOf } from "@/lib/assistant/tools";
import type { WebQuery, WebSearchService } from "@/server/services/web-search";
import { byLikeness } from "./likeness";

const DAY_H = 24;

/** Invented pages, on names that are kept for examples. Their ages give each time filter something to find. */
const PAGES = [
  {
    url: "https://coast.example/notes/eelgrass-and-waves",
    title: "Sample: How eelgrass meadows calm the sea",
    text: "Eelgrass meadows slow waves before they reach the shore. In a shallow bay, a dense meadow lowered wave height by about a third. The effect fades in winter, when the leaves are short.",
    country: "GB",
    language: "en",
    ageHours: 0.5,
  },
  {
    url: "https://marsh.example/grazing",
    title: "Sample: Grazing and plant variety on salt marshes",
    text: "Light grazing by cattle raises plant variety on salt marshes, because it keeps tall grasses down. Heavy grazing compacts the soil, and the marsh then protects the coast less well against waves.",
    country: "NL",
    language: "en",
    ageHours: 5,
  },
  {
    url: "https://news.coast.example/sea-walls",
    title: "Sample: Sea walls or salt marshes?",
    text: "A sea wall behind a wide salt marsh can be built lower, since the marsh takes energy out of storm waves. Restoring marshes and eelgrass often costs less than raising the wall.",
    country: "US",
    language: "en",
    ageHours: 4 * DAY_H,
  },
  {
    url: "https://study.example/sleep-and-memory",
    title: "Sample: What sleep does for memory",
    text: "People who sleep after learning remember more the next day than people who stay awake. Even a short nap helps memory for facts. Spacing study over several days helps more than one long session.",
    country: "US",
    language: "en",
    ageHours: 20 * DAY_H,
  },
  {
    url: "https://methods.example/systematic-reviews",
    title: "Sample: A short guide to systematic reviews",
    text: "A systematic review states its question and its search before any paper is read. Two readers screen each study apart. A meta-analysis then pools the results of studies that are alike enough.",
    country: "CA",
    language: "en",
    ageHours: 200 * DAY_H,
  },
  {
    url: "https://city.example/street-trees",
    title: "Sample: Street trees and summer heat",
    text: "Street trees cool cities through shade and through the water that their leaves give off. On hot afternoons, shaded streets were several degrees cooler than bare ones nearby.",
    country: "AU",
    language: "en",
    ageHours: 800 * DAY_H,
  },
  {
    url: "https://watt.example/seegras",
    title: "Sample: Seegras (eelgrass) im Wattenmeer",
    text: "Seegraswiesen bremsen die Wellen und halten den Schlick fest. Junge Fische finden zwischen den Blättern Schutz.",
    country: "DE",
    language: "de",
    ageHours: 90 * DAY_H,
  },
];

type Page = (typeof PAGES)[number] & { publishedAt: string };

function passes(page: Page, query: WebQuery): boolean {
  const isOn = (site: string): boolean => `.${siteOf(page.url)}`.endsWith(`.${site}`);

  return (
    (!query.country || page.country === query.country) &&
    (!query.language || query.language.startsWith(page.language)) &&
    (!query.after || page.publishedAt >= query.after) &&
    (!query.before || page.publishedAt <= query.before) &&
    (!query.includeSites?.length || query.includeSites.some(isOn)) &&
    !query.excludeSites?.some(isOn)
  );
}

export const sampleWebSearch: WebSearchService = {
  async search(query, signal) {
    signal.throwIfAborted();

    return byLikeness(PAGES, query.text, ({ title, text }) => `${title} ${text}`)
      .map((page) => ({ ...page, publishedAt: subHours(Date.now(), page.ageHours).toISOString() }))
      .filter((page) => page.shared > 0 && passes(page, query))
      .slice(0, query.limit)
      .map(({ url, title, text, publishedAt }) => ({ url, title, text, publishedAt }));
  },
};
