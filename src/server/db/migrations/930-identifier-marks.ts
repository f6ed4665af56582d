import { sql } from "kysely";
import type { Db } from "@/server/db/connection";

/** Finds a work by its identifier or address without reading its whole library. */
export async function up(db: Db): Promise<void> {
  await sql`
    -- The cut keeps a run within what an index entry holds.
    create function digit_runs(written text) returns text[] language sql immutable parallel safe
    return array_remove(regexp_split_to_array(left(written, 1000), '[^0-9]+'), '');

    -- An ISBN's digits are grouped in many ways, so every nine in a row make a mark.
    create function identifier_marks(item jsonb) returns text[] language sql immutable parallel safe
    return digit_runs(item ->> 'DOI') || digit_runs(item ->> 'PMID')
      || digit_runs(item ->> 'URL') || digit_runs(item ->> 'number')
      || array(
        select substr(digits, place, 9)
        from regexp_replace(left(item ->> 'ISBN', 1000), '[^0-9]', '', 'g') digits,
          generate_series(1, length(digits) - 8) place
      );

    create index on files using gin (library_id, identifier_marks(csl_item))
      with (gin_pending_list_limit = 256);
    create index on files using hash ((csl_item ->> 'URL'));
  `.execute(db);
}
