import { sql } from "kysely";
import type { Db } from "@/server/db/connection";

/** Indexes what people write by how its words start, as abstracts already are, and both in every script. */
export async function up(db: Db): Promise<void> {
  await sql`
    -- A letter that has no capital stands alone, since a keyword may begin at any of them.
    -- A text with more words than a tsvector holds gets a star, which every query matches.
    create or replace function word_starts(prose text) returns text[] language sql immutable parallel safe
    return (
      select case when count(*) > 30000 then '{*}' else coalesce(array_agg(start), '{}') end
      from (
        select distinct left(string_to_table(regexp_replace(
          regexp_replace(lower(string_agg(run, ' ') collate "und-x-icu"), '[^[:alnum:] ]+', ' ', 'g'),
          '[^[:lower:]0-9 ]', ' \\& ', 'g'
        ) collate "C", ' '), 8) as start
        -- Each run of a long text is worked on once.
        from (select distinct string_to_table(prose collate "C", ' ') as run) as runs
      ) as starts
      where start <> ''
    );

    create or replace function prose_query(typed text) returns tsquery language sql immutable parallel safe
    return (
      select concat_ws(' | ', string_agg(quote_literal(word) || ':*', ' & '), '''*''')::tsquery
      from unnest(word_starts(typed)) word
    );

    update prose_words set starts = array_to_tsvector(word_starts(file_prose(csl_item)))
    from files where files.id = file_id and file_prose(csl_item) ~ '[^[:ascii:]]';

    alter table folded_chat_messages add chat_id uuid, add user_id uuid;

    update folded_chat_messages folded set chat_id = chats.id, user_id = chats.user_id
    from chat_messages messages join chats on chats.id = messages.chat_id
    where messages.id = folded.id;

    create or replace function fold_chat_messages() returns trigger language plpgsql as $$
    begin
      insert into folded_chat_messages (id, text, chat_id, user_id)
      select new.id, fold_label(concat_ws(' ', new.question, new.answer)), id, user_id
      from chats where id = new.chat_id
      on conflict (id) do update set text = excluded.text;
      return null;
    end $$;

    alter table folded_chat_messages
      alter chat_id set not null,
      alter user_id set not null,
      add starts tsvector generated always as (array_to_tsvector(word_starts(text))) stored;
    alter table folded_annotations
      add starts tsvector generated always as (array_to_tsvector(word_starts(text))) stored;
    alter table folded_document_texts
      add starts tsvector generated always as (array_to_tsvector(word_starts(text))) stored;

    create function name_starts(name text) returns tsvector language sql immutable parallel safe
    return array_to_tsvector(word_starts(fold_label(name)));

    -- Every search reads the whole pending list, so it is kept short.
    create index on folded_chat_messages using gin (user_id, starts) with (gin_pending_list_limit = 256);
    create index on folded_annotations using gin (starts) with (gin_pending_list_limit = 256);
    create index on folded_document_texts using gin (starts) with (gin_pending_list_limit = 1024);
    create index on chats using gin (user_id, name_starts(name)) with (fastupdate = off);
    create index on documents using gin (name_starts(name)) with (fastupdate = off);
  `.execute(db);
}
