import { expect, onTestFinished, test, vi } from 'vitest';
import { StoredRecords } from '../records/storedRecords';
import { createHousehold } from '../testing/apiUser';
import { startTestServer } from '../testing/testServer';

test('a rule that gets each record of a list is run again once, not once for each', async () => {
  const server = await startTestServer();
  onTestFinished(() => server.close());
  const [ana] = await createHousehold(server, 'Ana');
  for (const name of ['Boiler', 'Car', 'Mower'])
    await ana.put('item', { name });
  const { householdId } = await ana.ok('GET', '/account');
  const stored = new StoredRecords(server.services.database, householdId);
  const rule = vi.fn(records =>
    records.all('item').map(({ id }) => records.get('item', id).name),
  );
  expect((await stored.read(rule)).sort()).toEqual(['Boiler', 'Car', 'Mower']);
  expect(rule).toHaveBeenCalledTimes(2);
});
