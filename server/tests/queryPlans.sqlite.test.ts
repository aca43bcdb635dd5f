import Sqlite from 'better-sqlite3';
import { expect, onTestFinished, test, vi } from 'vitest';
import { routeTable } from '../assembly/routeTable';
import { createFullHousehold } from '../testing/fullHousehold';
import { sampleRequests } from '../testing/sampleRequests';
import { startTestServer } from '../testing/testServer';

/** A step of SQLite's plan that visits every record of a household, or of the whole server. */
const FULL_SCAN = /recordsByStamp \(householdId=\?\)|^SCAN records$/;

test('no route’s query reads all of a household’s records', async () => {
  const server = await startTestServer();
  onTestFinished(() => server.close());
  const prepare = vi.spyOn(Sqlite.prototype, 'prepare');
  for (const route of routeTable) {
    const home = await createFullHousehold(server);
    for (const [path, body] of sampleRequests(route, home))
      await home.owner.call(route.method, path, body);
  }
  const queries = prepare.mock.calls
    .map(([sql], at) => ({ sql, sqlite: prepare.mock.contexts[at] }))
    .filter(({ sql }) => /^select .*"records"/s.test(sql));
  prepare.mockRestore();

  const scans = queries.filter(({ sql, sqlite }) =>
    sqlite
      .prepare(`explain query plan ${sql}`)
      .all(sql.match(/\?/g) ?? [])
      .some(step => FULL_SCAN.test(step.detail)),
  );
  expect(queries.length).toBeGreaterThan(10);
  expect(scans.map(({ sql }) => sql)).toEqual([]);
});
