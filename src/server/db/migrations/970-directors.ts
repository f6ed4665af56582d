import { sql } from "kysely";
import type { Db } from "@/server/db/connection";

/** Has a film sorted and found by its director. */
export async function up(db: Db): Promise<void> {
  await sql`
    create or replace function file_label(name text, citation_key text, item jsonb, tags text[]) returns text
    language sql immutable parallel safe
    return concat_ws(' ',
      nullif(name, item ->> 'title'), citation_key, left(item ->> 'title', 1000),
      left(concat_ws(' ',
        item #>> '{issued,date-parts,0,0}', item ->> 'DOI', item ->> 'ISBN', item ->> 'PMID',
        item ->> 'container-title', item ->> 'publisher'
      ), 1000),
      left(array_to_string(tags, ' '), 2000),
      (
        select left(string_agg(part #>> '{}', ' '), 2000)
        from jsonb_path_query(
          jsonb_build_array(item -> 'author', item -> 'editor', item -> 'director'), '$[*][*].*'
        ) part
      )
    );

    create or replace function first_person(item jsonb) returns text language sql immutable parallel safe
    return (
      select concat_ws(' ',
        person ->> 'literal', person ->> 'non-dropping-particle', person ->> 'family', person ->> 'given'
      )
      from coalesce(item #> '{author,0}', item #> '{editor,0}', item #> '{director,0}') person
    );

    -- This works out their generated columns again.
    update files set csl_item = csl_item where csl_item -> 'director' is not null;
  `.execute(db);
}
