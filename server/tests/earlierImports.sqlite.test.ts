import { fileURLToPath } from 'node:url';
import { expect, onTestFinished, test } from 'vitest';
import { signIn } from '../testing/apiUser';
import { startSampleServer } from '../testing/sampleServer';

// Release 0.2.0 wrote this sample. It holds an import of the costs "Igniter" and "Fan", with their item "Furnace".
const sample = fileURLToPath(
  new URL('samples/v2/unfinished-removals.tar.gz', import.meta.url),
);

test('an import made by release 0.2.0 syncs again with its importId, and can be undone', async () => {
  const server = await startSampleServer(sample);
  onTestFinished(() => server.close());
  const ana = await signIn(server, 'Ana', 'ana@example.com');
  const { importId } = (await ana.all('item')).find(
    item => item.name === 'Furnace',
  );
  const ofImport = async type =>
    (await ana.all(type)).filter(record => record.importId === importId);
  expect((await ofImport('cost')).map(cost => cost.description).sort()).toEqual(
    ['Fan', 'Igniter'],
  );
  const newest = await server.services.database.db
    .selectFrom('records')
    .select('data')
    .where('data', 'is not', null)
    .orderBy('stamp', 'desc')
    .executeTakeFirst();
  expect(JSON.parse(newest.data).importId).toEqual(expect.any(String));

  expect(await ana.ok('POST', `/costs/import/${importId}/undo`)).toEqual({
    removed: 2,
    kept: 0,
  });
  expect([await ofImport('cost'), await ofImport('item')]).toEqual([[], []]);
});
