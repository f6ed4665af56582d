import { sql } from "kysely";
import type { Db } from "@/server/db/connection";

/** Notes in the anchors of annotations and evidence cells which of their numbers are printed raised. */
export async function up(db: Db): Promise<void> {
  await sql`
    -- Null unless every span falls on a number, since indexing may have moved the text under an anchor.
    create function raised_in(anchor jsonb) returns jsonb language sql stable
    return (
      select jsonb_agg(jsonb_build_object('start', span.start - base, 'end', span."end" - base) order by span.start)
      from attachment_texts,
        jsonb_to_recordset(raised) as span (start integer, "end" integer),
        cast(anchor ->> 'start' as integer) as base
      where attachment_id = (anchor ->> 'attachmentId')::uuid
        and span.start >= base and span."end" <= (anchor ->> 'end')::integer
      having bool_and(substr(anchor ->> 'quote', span.start - base + 1, span."end" - span.start) ~ '^[0-9,;–-]+$')
    );

    update annotations set anchor = jsonb_set(anchor, '{raised}', raised_in(anchor))
    where raised_in(anchor) is not null;

    update evidence_cells set excerpt = jsonb_set(excerpt, '{anchor,raised}', raised_in(excerpt -> 'anchor'))
    where raised_in(excerpt -> 'anchor') is not null;

    update evidence_cells
    set correction = jsonb_set(correction, '{excerpt,anchor,raised}', raised_in(correction #> '{excerpt,anchor}'))
    where raised_in(correction #> '{excerpt,anchor}') is not null;

    drop function raised_in;
  `.execute(db);
}
