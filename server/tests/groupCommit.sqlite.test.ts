import { expect, onTestFinished, test } from 'vitest';
import { readMeta, writeMeta } from '../database/meta';
import { migrate } from '../database/migrate';
import { openSqlite } from '../database/sqlite';

const save = name => tx => writeMeta(tx, name, 'saved');
const refuse = () => Promise.reject(new Error('No'));

test.each([
  ['halfway', tx => save('failed')(tx).then(refuse)],
  ['at once', refuse],
])('a write that fails %s is undone alone', async (_when, job) => {
  const database = openSqlite(':memory:');
  onTestFinished(() => database.close());
  await database.write(migrate);
  const outcomes = await Promise.allSettled(
    [save('before'), job, save('after')].map(database.write),
  );
  expect(outcomes.map(({ status }) => status)).toEqual([
    'fulfilled',
    'rejected',
    'fulfilled',
  ]);
  const stored = await Promise.all(
    ['before', 'failed', 'after'].map(name => readMeta(database, name)),
  );
  expect(stored).toEqual(['saved', undefined, 'saved']);
});
