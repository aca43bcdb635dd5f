import { fileURLToPath } from 'node:url';
import { expect, onTestFinished, test } from 'vitest';
import { finishRemovals } from '../features/removals/removalJob';
import { signIn } from '../testing/apiUser';
import { startSampleServer } from '../testing/sampleServer';

// Release 0.2.0 was stopped after it had begun to delete "Old list" and the item "Car", clear the
// ticked entries of "Groceries", and undo an import of a van's costs. "Rice" was ticked afterwards.
const sample = fileURLToPath(
  new URL('samples/v2/unfinished-removals.tar.gz', import.meta.url),
);

test('the removals that version 2 left half done are finished', async () => {
  const server = await startSampleServer(sample);
  onTestFinished(() => server.close());
  const ana = await signIn(server, 'Ana', 'ana@example.com');
  const all = async (type, field) =>
    (await ana.all(type)).map(record => record[field]).sort();

  await finishRemovals(server.services);
  expect(await all('listEntry', 'text')).toEqual(['Milk', 'Rice']);
  expect(await all('item', 'name')).toEqual(['Furnace']);
  expect(await all('cost', 'description')).toEqual([
    'Fan',
    ...Array(110).fill('Fuel'),
    'Igniter',
  ]);
  expect((await all('cost', 'itemId')).filter(Boolean)).toHaveLength(2);
  expect(server.logLines).toEqual([]);
});
