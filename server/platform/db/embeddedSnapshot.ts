/**
 * Reads one moment of the embedded database while other work goes on. Its one
 * connection cannot hold a snapshot and serve requests too. So each table is
 * read a few pages at a turn, skipping rows that were written after the moment,
 * while a trigger keeps each older row that is changed or deleted.
 */
import { Mutex } from 'async-mutex';
import type { Db, Engine, ReadTable } from './engine';

type Borrow = <Result>(work: (db: Db) => Promise<Result>) => Promise<Result>;

/** About 10 ms of work. */
const PAGES_A_TURN = 12;

/** Dropping the trigger's function drops the triggers too. */
const END = 'drop schema if exists snapshot cascade';

const BEGIN = `do $$
  declare each_table regclass;
  begin
    ${END};
    create schema snapshot;
    create unlogged table snapshot.tables as
      select oid::regclass as name, pg_current_xact_id()::xid as moment,
        pg_relation_size(oid) / current_setting('block_size')::int as pages
      from pg_class where relnamespace = 'public'::regnamespace and relkind = 'r';
    create unlogged table snapshot.replaced (
      name regclass, place tid, written xid, old_row text);
    create index on snapshot.replaced (name, place);
    create function snapshot.keep_old_row() returns trigger
    language plpgsql security definer as $body$
    begin
      insert into snapshot.replaced values (tg_relid, old.ctid, old.xmin, old::text);
      return null;
    end $body$;
    for each_table in select name from snapshot.tables loop
      execute format('create trigger keep_old_row after update or delete on %s
        for each row execute function snapshot.keep_old_row()', each_table);
    end loop;
  end $$`;

/** The rows that lay between places $1 and $2 at the moment, $3. */
const rowsBetween = (name: string, columns: string[]): string => `
  select to_jsonb(kept)::text as json from (
    select ${columns} from ${name}
    where ctid >= $1::tid and ctid < $2::tid and age(xmin) > age($3::xid)
    union all
    select ${columns} from (
      select (old_row::${name}).* from snapshot.replaced
      where name = '${name}'::regclass and place >= $1::tid and place < $2::tid
        and age(written) > age($3::xid)) replaced
  ) kept`;

export async function embeddedSnapshots(
  asSuperuser: Borrow,
): Promise<Engine['snapshot']> {
  const run = <Row>(sql: string, values?: unknown[]): Promise<Row[]> =>
    asSuperuser(db => db.rows<Row>(sql, values));

  const readTable: ReadTable = async function* (name, columns) {
    const [{ moment, pages }] = await run<{ moment: string; pages: number }>(
      'select moment::text, pages::int from snapshot.tables where name = $1::text::regclass',
      [name],
    );
    for (let page = 0; page < pages; page += PAGES_A_TURN) {
      const places = [`(${page},0)`, `(${page + PAGES_A_TURN},0)`];
      yield* await run<{ json: string }>(rowsBetween(name, columns), [
        ...places,
        moment,
      ]);
    }
  };

  // A crash during a snapshot leaves its triggers behind.
  await run(END);
  const oneAtATime = new Mutex();
  return work =>
    oneAtATime.runExclusive(async () => {
      await run(BEGIN);
      try {
        return await work(readTable);
      } finally {
        await run(END);
      }
    });
}
