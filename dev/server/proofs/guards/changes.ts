import type { Database } from '@pots/server/platform/database/database.ts';
import { sql } from 'kysely';

/**
 * Has PostgreSQL note every change to any table of the bank or of a stand-in. It passes over what a
 * refusal is meant to leave: a count of attempts, the refusal as the answer to its key, and a form's
 * claim that comes and goes.
 */
export async function watchChanges(db: Database): Promise<void> {
  await sql`
    create schema watch;
    create unlogged table watch.changes (change text not null, key text);

    create function watch.note_change() returns trigger language plpgsql as $$
    declare
      counters text[] := '{tries, wrong_tries, bad_signatures}';
    begin
      if to_jsonb(old) - counters = to_jsonb(new) - counters then return null; end if;

      if tg_table_name = 'idempotency_keys' and to_jsonb(new) ->> 'refusal_code' is not null then
        if tg_op = 'INSERT' then return null; end if;

        -- One request may also claim its key first, and add the refusal afterwards.
        delete from watch.changes where change = 'insert idempotency_keys' and key = new.key::text;
        if found then return null; end if;
      end if;

      insert into watch.changes values (lower(tg_op) || ' ' || tg_table_name, to_jsonb(new) ->> 'key');
      return null;
    end $$;

    do $$
    declare
      watched text;
    begin
      for watched in
        select tablename from pg_tables
        where schemaname = 'public' and tablename not in ('attempts', 'sent_forms')
      loop
        execute format(
          'create trigger watch after insert or update or delete on %I
           for each row execute function watch.note_change()', watched);
      end loop;
    end $$`.execute(db);
}

/** What changed since the last call, as "update pots". */
export async function takeChanges(db: Database): Promise<string[]> {
  const taken = sql<{ change: string }>`delete from watch.changes returning change`;

  return (await taken.execute(db)).rows.map(({ change }) => change);
}
