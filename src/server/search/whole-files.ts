import { sql } from "kysely";
import { choosePassages, fairShares, type Outlined } from "@/lib/search/fair-share";
import type { Passage } from "@/lib/search/passage";
import { sectionAskedFor, sectionUnder } from "@/lib/search/sections";
import { topicOf } from "@/lib/search/topic";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { loadPassages } from "./passages";
import { filesInScope, type Selection } from "./scope";
import { findPassages } from "./search-passages";

export interface WholeFile {
  fileId: string;
  /** In reading order. None if the file has no text, or if the budget did not reach it. */
  passages: Passage[];
  /** Whether these are all its passages, the reference list aside. */
  complete: boolean;
}

export interface WholeRequest extends Selection {
  /** The request as it was typed. If it names a topic, that has the larger part of each file's share. */
  query?: string;
}

/** A smaller share would say nothing of a file, so the files past it are left unread. */
const MIN_SHARE_WORDS = 200;
const TOPIC_PASSAGES = 20;

/** The outline of each file's primary attachment, or failing that of its first one with text. */
async function loadOutlines(
  db: Db,
  fileIds: string[],
): Promise<{ fileId: string; attachmentId: string; outline: Outlined[] }[]> {
  const { rows } = await sql<{ fileId: string; attachmentId: string; outline: Outlined[] }>`
    select distinct on (file_id) file_id, id as attachment_id, outline
    from attachments, lateral (
      select json_agg(
        json_build_object('ordinal', ordinal, 'kind', kind, 'heading', heading, 'length', length)
        order by ordinal
      ) as outline
      from passages join passage_vectors using (attachment_id, ordinal)
      where attachment_id = attachments.id and kind <> 'reference'
    ) as outlined
    where file_id = any(${fileIds}::uuid[]) and outline is not null
    order by file_id, is_primary desc, created_at
  `.execute(db);

  return rows;
}

/** The section that a request names, or all of a file that has none such. */
function partWanted(outline: Outlined[], request: string): Outlined[] {
  const section = sectionAskedFor(request);
  const part = section ? sectionUnder(outline, section.heading) : [];

  return part.length > 0 ? part : outline;
}

/** Every file in scope, each with a fair share of `maxWords`: a long one never crowds out the others. */
export async function readWholeFiles(
  { db }: Pick<Context, "db">,
  user: { id: string },
  { scope, filters, query = "", maxWords }: WholeRequest & { maxWords: number },
): Promise<WholeFile[]> {
  const files = await filesInScope(db, user, scope, filters);
  const readable = files
    .filter(({ passageCount }) => passageCount > 0)
    .slice(0, Math.max(1, Math.floor(maxWords / MIN_SHARE_WORDS)));

  const outlines = await loadOutlines(
    db,
    readable.map(({ id }) => id),
  );
  const parts = outlines.map(({ outline }) => partWanted(outline, query));
  const needs = parts.map((part) => part.reduce((sum, { length }) => sum + length, 0));
  const shares = fairShares(needs, maxWords);
  const topic = topicOf(query);
  const read = new Map<string, WholeFile>();

  for (const [index, { fileId, attachmentId, outline }] of outlines.entries()) {
    const search = { query: topic, scope: { fileIds: [fileId] }, limit: TOPIC_PASSAGES };
    const hits =
      topic && shares[index] < needs[index] ? (await findPassages(db, user, search)).found : [];
    const onTopic = hits
      .filter((hit) => hit.attachmentId === attachmentId)
      .map(({ ordinal }) => ordinal);

    const ordinals = choosePassages(parts[index], shares[index], onTopic);
    const passages = await loadPassages(
      db,
      ordinals.map((ordinal) => ({ attachmentId, ordinal })),
    );
    read.set(fileId, { fileId, passages, complete: passages.length === outline.length });
  }

  return files.map(({ id }) => read.get(id) ?? { fileId: id, passages: [], complete: false });
}
