import { isMatch } from "date-fns/isMatch";
import * as v from "valibot";

export const Tool = v.picklist(["none", "doc_retrieval", "google", "semantic_scholar"]);
export type Tool = v.InferOutput<typeof Tool>;

export const TIME_FILTERS = {
  any: "Any time",
  hour: "Past hour",
  day: "Past day",
  week: "Past week",
  month: "Past month",
  year: "Past year",
  custom: "Custom range",
} as const;

export const PUBLICATION_TYPES = {
  Review: "Review",
  JournalArticle: "Journal article",
  CaseReport: "Case report",
  ClinicalTrial: "Clinical trial",
  Dataset: "Dataset",
  Editorial: "Editorial",
  LettersAndComments: "Letters and comments",
  MetaAnalysis: "Meta-analysis",
  News: "News",
  Study: "Study",
  Book: "Book",
  BookSection: "Book section",
} as const;

export const FIELDS_OF_STUDY = [
  "Agricultural and Food Sciences",
  "Art",
  "Biology",
  "Business",
  "Chemistry",
  "Computer Science",
  "Economics",
  "Education",
  "Engineering",
  "Environmental Science",
  "Geography",
  "Geology",
  "History",
  "Law",
  "Linguistics",
  "Materials Science",
  "Mathematics",
  "Medicine",
  "Philosophy",
  "Physics",
  "Political Science",
  "Psychology",
  "Sociology",
] as const;

const MAX_SITES = 50;
const DATES_IN_ORDER = "The last day comes before the first.";

const Day = v.pipe(
  v.string(),
  v.isoDate("Give a day, as in 2024-03-31."),
  v.check((day) => isMatch(day, "yyyy-MM-dd"), "There is no such day."),
);

/** "https://www.Example.org/news" as "example.org". What is no address stays as it is. */
export function siteOf(address: string): string {
  const url = address.includes("://") ? address : `https://${address}`;
  return URL.canParse(url) ? new URL(url).hostname.replace(/^www\./, "") : address;
}

const Site = v.pipe(
  v.string(),
  v.trim(),
  v.maxLength(2_000, "This address is too long."),
  v.transform(siteOf),
  v.regex(/^[a-z\d-]+(\.[a-z\d-]+)+$/, ({ input }) => `“${input}” is not a site, such as who.int.`),
);
const Sites = v.pipe(v.array(Site), v.maxLength(MAX_SITES, `Name at most ${MAX_SITES} sites.`));

const COMMON_OPTIONS = {
  auto: v.pipe(
    v.optional(v.boolean(), true),
    v.description("The query model words the search. Otherwise the question is sent as typed."),
  ),
  minDate: v.optional(v.nullable(Day), null),
  maxDate: v.optional(v.nullable(Day), null),
};

function datesInOrder({ minDate, maxDate }: Record<"minDate" | "maxDate", string | null>): boolean {
  return !minDate || !maxDate || minDate <= maxDate;
}

export const WebOptions = v.pipe(
  v.object({
    ...COMMON_OPTIONS,
    country: v.optional(
      v.nullable(
        v.pipe(v.string(), v.toUpperCase(), v.regex(/^[A-Z]{2}$/, "Give a code, such as DE.")),
      ),
      null,
    ),
    language: v.optional(
      v.nullable(
        v.pipe(
          v.string(),
          v.regex(/^[a-z]{2,3}(-[a-z]{2}|-[a-z]{4})?$/i, "Give a code, such as de."),
        ),
      ),
      null,
    ),
    time: v.optional(v.picklist(Object.keys(TIME_FILTERS) as (keyof typeof TIME_FILTERS)[]), "any"),
    includeSites: v.optional(Sites, []),
    excludeSites: v.optional(Sites, []),
  }),
  v.forward(
    v.check((options) => options.time !== "custom" || datesInOrder(options), DATES_IN_ORDER),
    ["maxDate"],
  ),
);
export type WebOptions = v.InferOutput<typeof WebOptions>;

export const ScholarlyOptions = v.pipe(
  v.object({
    ...COMMON_OPTIONS,
    types: v.optional(
      v.array(v.picklist(Object.keys(PUBLICATION_TYPES) as (keyof typeof PUBLICATION_TYPES)[])),
      [],
    ),
    fields: v.optional(v.array(v.picklist(FIELDS_OF_STUDY)), []),
    openAccess: v.optional(v.boolean(), false),
  }),
  v.forward(
    v.check((options) => datesInOrder(options), DATES_IN_ORDER),
    ["maxDate"],
  ),
);
export type ScholarlyOptions = v.InferOutput<typeof ScholarlyOptions>;

export const CountryMap = v.object({
  width: v.number(),
  height: v.number(),
  countries: v.array(v.object({ code: v.string(), outline: v.string() })),
});
export type CountryMap = v.InferOutput<typeof CountryMap>;
