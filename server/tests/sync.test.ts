import { randomUUID } from 'node:crypto';
import { SYNC_PAGE_SIZE } from '@household/core/models/limits';
import { syncPage } from '@household/core/models/sync';
import { HOUR } from '@household/core/models/time';
import {
  afterAll,
  beforeEach,
  describe,
  expect,
  onTestFinished,
  test,
} from 'vitest';
import { openHousehold, SERVER } from '../records/householdWriter';
import { createHousehold } from '../testing/apiUser';
import { openLiveSocket, titlesHeard } from '../testing/liveSocket';
import { startTestServer } from '../testing/testServer';

const server = await startTestServer();
afterAll(() => server.close());

const pull = async (who, since) =>
  syncPage.parse(await who.ok('GET', `/sync?since=${since}`));
const at = hour => `2026-01-01T${hour}:00:00.000Z`;

let ana;
let ben;
let list;
let cursor;
beforeEach(async () => {
  [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  list = await ana.put('list', { title: 'Shopping' });
  ({ cursor } = await pull(ben, 0));
});

const add = (who, text, key = randomUUID()) =>
  who.call(
    'PUT',
    `/records/listEntry/${randomUUID()}`,
    { listId: list.id, text, updatedAt: at(10) },
    { 'idempotency-key': key },
  );
const textsIn = ({ changes }) => changes.map(change => change.record.text);

describe('pages', () => {
  test('a pull gives each record that changed since the cursor, once', async () => {
    const { record } = (await add(ana, 'Milk')).body;
    await ana.put('listEntry', { text: 'Oat milk' }, record.id);
    const page = await pull(ben, cursor);
    expect(textsIn(page)).toEqual(['Oat milk']);
    expect(await pull(ben, page.cursor)).toMatchObject({
      changes: [],
      cursor: page.cursor,
      more: false,
      epoch: page.epoch,
    });
  });

  test('one large write is split across pages, with nothing lost', async () => {
    const { services } = server;
    const entry = {
      listId: list.id,
      text: 'Milk',
      checked: false,
      position: 0,
    };
    await services.database.write(async tx => {
      const household = await openHousehold(tx, services, list.householdId);
      await household.run(SERVER, draft => {
        for (let count = 0; count < SYNC_PAGE_SIZE; count += 1)
          draft.add('listEntry', entry, at(10));
      });
    });
    await ana.call('DELETE', `/records/list/${list.id}`, undefined, {
      'idempotency-key': 'clear',
    });
    const first = await pull(ana, cursor);
    const second = await pull(ana, first.cursor);
    expect(
      [first, second].map(page => [
        page.changes.length,
        page.more,
        page.writes,
      ]),
    ).toEqual([
      [SYNC_PAGE_SIZE, true, []],
      [1, false, ['clear']],
    ]);
  });

  test('pulls among concurrent writes miss none', async () => {
    const texts = Array.from({ length: 40 }, (_, index) => `Entry ${index}`);
    const writes = Promise.all(
      texts.map((text, index) => add([ana, ben][index % 2], text)),
    );
    const seen = [];
    await expect
      .poll(
        async () => {
          const page = await pull(ben, cursor);
          ({ cursor } = page);
          return seen.push(...textsIn(page));
        },
        { interval: 1, timeout: 30_000 },
      )
      .toBe(texts.length);
    await writes;
    expect(seen.sort()).toEqual(texts.sort());
  });

  test('a server clock that steps back hides no change', async () => {
    server.advance(-HOUR);
    await add(ana, 'Milk');
    expect(textsIn(await pull(ben, cursor))).toEqual(['Milk']);
  });

  test('a page names the caller’s own writes that it includes', async () => {
    const { headers } = await add(ana, 'Milk', 'hers');
    await add(ben, 'Eggs', 'his');
    await add(ana, '', 'refused');
    expect((await pull(ana, cursor)).writes).toEqual(['hers']);
    const after = await pull(ana, headers.get('sync-cursor'));
    expect([textsIn(after), after.writes]).toEqual([['Eggs'], []]);
  });
});

describe('the last write wins', () => {
  let milk;
  beforeEach(async () => {
    milk = (await add(ana, 'Milk')).body.record;
  });
  const path = () => `/records/listEntry/${milk.id}`;
  const edit = hour =>
    ben.ok('PUT', path(), {
      text: 'Oat milk',
      base: milk,
      updatedAt: at(hour),
    });
  const replace = hour =>
    ben.ok('PUT', path(), { ...milk, text: 'Oat milk', updatedAt: at(hour) });
  const erase = hour => ana.ok('DELETE', `${path()}?updatedAt=${at(hour)}`);

  test('Milk is deleted, and an older edit arrives later: it stays gone', async () => {
    await erase(12);
    expect(await edit(11)).toEqual({ applied: false, record: null });
    expect((await pull(ben, cursor)).changes).toMatchObject([
      { type: 'listEntry', id: milk.id, record: null, deletedAt: at(12) },
    ]);
    expect((await ben.call('GET', path())).status).toBe(404);
  });

  test.each(['before', 'after'])(
    'a newer whole record outranks a delete that arrives %s it',
    async order => {
      if (order === 'before') await erase(11);
      await replace(12);
      if (order === 'after')
        expect(await erase(11)).toEqual({ applied: false });
      expect(await ana.all('listEntry')).toMatchObject([
        { ...milk, text: 'Oat milk', updatedAt: at(12) },
      ]);
    },
  );

  test('once a delete stands, a newer edit does not bring the record back', async () => {
    await erase(11);
    expect(await edit(12)).toEqual({ applied: false, record: null });
  });

  test('a second delete also outranks a whole record made between the two', async () => {
    await erase(11);
    await erase(13);
    expect((await replace(12)).applied).toBe(false);
  });

  test('a tie goes to the later arrival', async () => {
    expect(await edit(10)).toMatchObject({
      applied: true,
      record: { text: 'Oat milk' },
    });
  });
});

describe('the live connection', () => {
  async function listen(who) {
    const live = await openLiveSocket(who);
    onTestFinished(() => live.socket.close());
    return {
      ...live,
      pages: () => live.messages.filter(({ kind }) => kind === 'changes'),
    };
  }

  test('its pages follow on from one another, and carry each listener’s own writes', async () => {
    const [hers, his] = [await listen(ana), await listen(ben)];
    expect(his.messages[0]).toEqual({ kind: 'ready' });
    const texts = ['Bread', 'Eggs', 'Milk'];
    await Promise.all(texts.map(text => add(ana, text, text)));
    await expect
      .poll(() => his.pages().flatMap(textsIn).sort())
      .toEqual(expect.arrayContaining(texts));
    // On PostgreSQL a change can be heard twice, but no page may leave a gap.
    his.pages().reduce((reached, page) => {
      expect(page.since).toBeLessThanOrEqual(reached);
      return Math.max(reached, page.cursor);
    }, cursor);
    expect(his.pages().flatMap(page => page.writes)).toEqual([]);
    await expect
      .poll(() => hers.pages().flatMap(page => page.writes))
      .toEqual(expect.arrayContaining(texts));
  });

  test('a notification goes to each of its member’s devices, and to nobody else', async () => {
    const [hers, phone, tablet] = [
      await listen(ana),
      await listen(ben),
      await listen(ben),
    ];
    await ana.put('buzz', { title: 'Fix sink', assigneeId: ben.id });
    await ana.put('buzz', { title: 'Mow', assigneeId: ana.id });
    await expect
      .poll(() => [hers, phone, tablet].map(titlesHeard))
      .toEqual([
        ['You buzzed yourself: Mow'],
        ['Ana buzzed you: Fix sink'],
        ['Ana buzzed you: Fix sink'],
      ]);
  });

  test('it closes on a wrong token, and when the household is deleted', async () => {
    const [stranger, his] = [
      await listen({ url: server.url, token: 'x' }),
      await listen(ben),
    ];
    await ana.ok('DELETE', '/households');
    expect([
      await stranger.closed,
      await his.closed,
      stranger.messages,
    ]).toEqual([1008, 1008, []]);
  });
});
