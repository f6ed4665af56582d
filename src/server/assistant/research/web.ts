import { sub } from "date-fns/sub";
import { DEADLINES_MS } from "@/config/assistant";
import { siteOf, type WebOptions } from "@/lib/assistant/tools";
import { yearOf } from "@/lib/citations/byline";
import type { CslDate, CslItem } from "@/lib/citations/csl";
import { AppError } from "@/lib/errors/app-error";
import type { Turn } from "@/server/assistant/answering/turn";
import { callService } from "@/server/services/call";
import type { WebQuery, WebResult } from "@/server/services/web-search";
import { RESULTS_READ, webLink, type Result } from "./results";

function periodOf({ time, minDate, maxDate }: WebOptions): Pick<WebQuery, "after" | "before"> {
  if (time === "any") return {};
  if (time !== "custom") return { after: sub(Date.now(), { [`${time}s`]: 1 }).toISOString() };

  return {
    after: minDate ? `${minDate}T00:00:00.000Z` : undefined,
    before: maxDate ? `${maxDate}T23:59:59.999Z` : undefined,
  };
}

function dayOf(moment = ""): CslDate | undefined {
  const [, ...parts] = /^(\d{4})-(\d\d)-(\d\d)/.exec(moment) ?? [];
  return parts.length > 0 ? { "date-parts": [parts.map(Number)] } : undefined;
}

function toResult({ title, text, publishedAt }: WebResult, url: string): Result {
  const site = siteOf(url);
  const cslItem = {
    type: "webpage",
    title: title || site,
    "container-title": site,
    URL: url,
    issued: dayOf(publishedAt),
    accessed: dayOf(new Date().toISOString()),
  } satisfies CslItem;
  const byline = [site, yearOf(cslItem)].filter(Boolean).join(", ");

  return {
    source: { kind: "web", title: cslItem.title, byline, url },
    text: text.trim(),
    work: { cslItem },
  };
}

export async function searchWeb({ context, chat, signal }: Turn, text: string): Promise<Result[]> {
  const service = context.services.webSearch;
  if (!service) throw new AppError("not_connected", { message: "Web search is not connected." });

  const { country, language, includeSites, excludeSites } = chat.webOptions;
  const query: WebQuery = {
    text,
    limit: RESULTS_READ,
    country: country ?? undefined,
    language: language ?? undefined,
    includeSites,
    excludeSites,
    ...periodOf(chat.webOptions),
  };

  return callService(
    {
      signal,
      timeoutMs: DEADLINES_MS.webSearch,
      failure: "web_search_failed",
      timeout: "scraper_timed_out",
    },
    async (deadline) =>
      (await service.search(query, deadline)).flatMap((page) => {
        const url = webLink(page.url);
        return url ? [toResult(page, url)] : [];
      }),
  );
}
