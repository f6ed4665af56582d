import { LIMITS } from "@/config/limits";
import type { Reply } from "@/lib/api/endpoint";
import { DOI_PREFIX, type CslItem } from "@/lib/citations/csl";
import { AppError } from "@/lib/errors/app-error";
import { today } from "@/lib/library/dates/parse";
import {
  bareReference,
  IDENTIFIER_LABELS,
  identifiersOf,
  readIdentifiers,
  type WorkIdentifier,
} from "@/lib/library/identifiers";
import { splitName } from "@/lib/library/titles";
import type { findSources } from "@/lib/tools/endpoints";
import type { Source } from "@/lib/tools/sources";
import type { Context } from "@/server/context";
import type { Call } from "@/server/http/route";
import { readDownloadedPage, withScheme } from "@/server/library/lookup/add-url";
import { withDownload } from "@/server/library/lookup/download";
import { lookUpWork, searchWorks } from "@/server/library/lookup/look-up";
import { READ_FILE } from "./task-list";

const SEARCH_MATCHES = 6;
const IDENTIFIERS_AT_ONCE = 10;
const LINK = /^(?:[a-z][a-z\d+.-]*:\/\/\S*|(?:[\p{L}\d-]+\.)+\p{L}{2,}(?:[:/?]\S*)?)$/iu;

type Found = Reply<typeof findSources>;

/** What was read off a file's first page, or the record of its DOI where a service has one. */
export async function sourceFromGuesses(
  { services }: Context,
  read: Partial<CslItem>,
  fileName: string,
): Promise<Source> {
  const guesses: Partial<CslItem> = { ...read, title: read.title || splitName(fileName).stem };
  const cslItem = { type: "document", ...guesses };
  const [identifier] = identifiersOf(cslItem);
  const work =
    identifier &&
    services.scholarlySearch &&
    (await lookUpWork(services.scholarlySearch, identifier).catch(() => null));

  return work
    ? { kind: "visit_file", cslItem: work.cslItem }
    : {
        kind: "visit_file",
        cslItem,
        guessedFields: Object.keys(guesses).filter((field) => guesses[field]),
      };
}

function fromLink(context: Context, link: string): Promise<Source> {
  return withDownload(
    context,
    withScheme(link),
    async (download) => {
      const { name, path, format, url } = download;
      const { cslItem, guessedFields } =
        format === "html"
          ? await readDownloadedPage(context, download)
          : await sourceFromGuesses(
              context,
              (await context.pool.run(READ_FILE, { path, format, sentences: 0 })).guesses,
              name,
            );

      return {
        kind: "visit_url",
        cslItem: { URL: url.href, ...cslItem, accessed: today() },
        guessedFields,
      };
    },
    LIMITS.toolFileBytes,
  );
}

async function fromIdentifiers(
  { services: { scholarlySearch } }: Context,
  identifiers: WorkIdentifier[],
  signal: AbortSignal,
): Promise<Found> {
  const works = await Promise.all(
    identifiers.map((each) => scholarlySearch && lookUpWork(scholarlySearch, each, signal)),
  );
  const unknown = identifiers.find((_, index) => !works[index]);
  const reason = scholarlySearch
    ? "No record was found"
    : "Scholarly search is not connected, so nothing could be looked up";

  return {
    isSearch: false,
    sources: identifiers.map((each, index) => ({
      kind: "upload_url",
      cslItem: works[index]?.cslItem ?? bareReference(each),
    })),
    notice:
      unknown &&
      `${reason} for ${IDENTIFIER_LABELS[unknown.kind]} ${unknown.value}. It is in your list, to fill in by hand.`,
  };
}

/** Tells a link, some identifiers and a title apart, and finds what they stand for. */
export async function findSourcesFor({
  context,
  caller,
  address,
  body,
  request: { signal },
}: Call<typeof findSources>): Promise<Found> {
  const { scholarlySearch } = context.services;
  const query = body.query.trim();
  // A title such as "1984" is no PMID.
  const identifiers = /^\d{4}$/.test(query) ? [] : readIdentifiers(query);

  if (identifiers.length > IDENTIFIERS_AT_ONCE)
    throw new AppError("invalid_form", {
      field: "query",
      message: `Give at most ${IDENTIFIERS_AT_ONCE} identifiers at once.`,
    });
  await (caller
    ? context.rates.spend("lookups", caller.id)
    : context.rates.spend("visitorLookups", address));

  const byIdentifier =
    identifiers.length > 0 && (await fromIdentifiers(context, identifiers, signal));
  const isPage = LINK.test(query) && !DOI_PREFIX.test(query);

  if (byIdentifier && !(isPage && byIdentifier.notice)) return byIdentifier;
  if (isPage) return { isSearch: false, sources: [await fromLink(context, query)] };

  if (!scholarlySearch)
    throw new AppError("not_connected", {
      message: "Search by title is not connected here. Use a link, a PDF, BibTeX or the form.",
    });

  const works = await searchWorks(scholarlySearch, { text: query, limit: SEARCH_MATCHES }, signal);
  return { isSearch: true, sources: works.map((cslItem) => ({ kind: "upload_url", cslItem })) };
}
