import { sql } from 'kysely';
import { expect, it } from 'vitest';
import { databaseInMemory } from '../../testing/storage-in-memory';
import { groupCommits } from './group-commit';
import { overSqlite } from './sqlite';
import type { Database } from './tables';

const add =
  (name: string, value = '') =>
  (db: Database) =>
    db.insertInto('secrets').values({ name, value }).execute();

async function runTogether(setUp: string, ...jobs: ((db: Database) => Promise<unknown>)[]) {
  const handle = databaseInMemory().exec(setUp);
  const transact = groupCommits(overSqlite(handle));
  const outcomes = await Promise.all(
    jobs.map((job) =>
      transact(job).then(
        () => 'done',
        (error) => error.message,
      ),
    ),
  );
  await transact(add('later'));
  return { outcomes, kept: handle.prepare('select name from secrets order by name').pluck().all() };
}

it('undoes one change of a group, and keeps the others', async () => {
  const refused = (db: Database) => add('b')(db).then(() => Promise.reject(new Error('refused')));
  expect(await runTogether('', add('a'), refused, add('c'))).toEqual({
    outcomes: ['done', 'refused', 'done'],
    kept: ['a', 'c', 'later'],
  });
});

it('acknowledges none of a group whose commit fails', async () => {
  const { outcomes, kept } = await runTogether(
    'create table late (name references secrets deferrable initially deferred)',
    add('a'),
    (db) => sql`insert into late values ('absent')`.execute(db),
  );
  expect([outcomes.includes('done'), kept]).toEqual([false, ['later']]);
});

it('acknowledges only what it kept when the disk fills, and says that it is full', async () => {
  const jobs = [add('a'), add('b', 'x'.repeat(2e6)), add('c')];
  const { outcomes, kept } = await runTogether('pragma max_page_count = 100', ...jobs);
  expect(outcomes[1]).toMatch(/disk is full/);
  expect(kept).toEqual([...['a', 'b', 'c'].filter((_, at) => outcomes[at] === 'done'), 'later']);
});
