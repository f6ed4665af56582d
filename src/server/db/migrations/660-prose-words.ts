import { sql } from "kysely";
import type { Db } from "@/server/db/connection";

/** An index of abstracts and notes. It stands apart from `files`, so that tagging or filing does not write it again. */
export async function up(db: Db): Promise<void> {
  await sql`
    create function file_prose(item jsonb) returns text language sql stable parallel safe
    return concat_ws(' ', item ->> 'title', item ->> 'abstract', item ->> 'note');

    -- The limit keeps them within the megabyte that a tsvector holds.
    create function word_starts(prose text) returns text[] language sql immutable parallel safe
    return array(
      select distinct left(word, 8) collate "C"
      from string_to_table(regexp_replace(lower(prose collate "und-x-icu"), '[^[:alnum:] ]+', ' ', 'g'), ' ') word
      where word <> ''
      limit 30000
    );

    create function prose_query(typed text) returns tsquery language sql immutable parallel safe
    return (select string_agg(quote_literal(word) || ':*', ' & ')::tsquery from unnest(word_starts(typed)) word);

    create table prose_words (
      file_id uuid primary key,
      library_id uuid not null,
      starts tsvector not null,
      foreign key (file_id, library_id) references files (id, library_id) on delete cascade on update cascade
    );

    insert into prose_words
    select id, library_id, array_to_tsvector(word_starts(file_prose(csl_item)))
    from files where csl_item ?| '{abstract,note}';

    -- Every search reads the whole pending list, so it is kept short.
    create index on prose_words using gin (library_id, starts) with (gin_pending_list_limit = 1024);

    -- A row that outlives its abstract does no harm: this index only narrows a search.
    create function index_prose() returns trigger language plpgsql as $$
    begin
      insert into prose_words values (new.id, new.library_id, array_to_tsvector(word_starts(file_prose(new.csl_item))))
      on conflict (file_id) do update set starts = excluded.starts;
      return null;
    end $$;

    create trigger index_prose after insert or update of csl_item on files
    for each row when (new.csl_item ?| '{abstract,note}') execute function index_prose();
  `.execute(db);
}
