import { isDeepStrictEqual } from 'node:util';
import { createHousehold, signIn } from '@household/server/testing/apiUser';
import { workbookOf } from '@household/server/testing/sheets';
import { settle } from './support/drivenClock';
import { expect, field, test } from './support/fixtures';
import { loseOneOfEach } from './support/losses';
import { tapAfter } from './support/pace';
import { chooseFile } from './support/steps';
import { Tapper } from './support/tapper';
import { everyAddress } from './support/tour';
import { wordyHousehold } from './support/wordyHousehold';

const NOW = '2030-06-15T16:00:00Z';
const GAPS_MS = [100, 300];
const SHARES = 4;
/** A picker's rows are all one control. */
const PICKS = 3;
const STEPPER = /^button One (more|fewer): /;

/** An address, then the controls to tap or the steps to take there. */
type Way = [string, ...(string | (() => Promise<unknown>))[]];

/** Double-taps each control at the end of each way, and what those unfold: sheets, toasts, more of the page. Gives their names. */
async function tapEverything(tapper: Tapper, ways: [string, Way][]) {
  const { page } = tapper;
  const tried = new Set<string>();
  const disabled = new Set<string>();
  const typeWord = () => field(page, 'Type delete to confirm').fill('delete');
  let showing: Way | undefined;

  async function goTo(way: Way) {
    if (showing === way) return;
    const [address, ...steps] = way;
    await tapper.open(address);
    for (const step of steps) {
      if (typeof step === 'string') await tapper.tap(step);
      else await step().then(() => settle(page));
    }
    showing = way;
  }

  async function doubleTap(name: string, key: string) {
    const spot = await tapper.tap(name);
    const once = await tapper.look();
    for (const [at, gap] of GAPS_MS.entries())
      await tapAfter(gap - (GAPS_MS[at - 1] ?? 0), page, spot);
    await settle(page, 0);
    const twice = await tapper.look();
    if (!STEPPER.test(name)) expect.soft(twice, key).toEqual(once);
    else if (name.endsWith('Fuse')) expect.soft(twice.writes, key).toBe(3);
    return twice;
  }

  async function tryAll(place: string, way: Way, depth = 0) {
    await goTo(way);
    const found = await tapper.find();
    found.disabled.forEach(name => disabled.add(`${place}: ${name}`));
    const names = found.names.filter(
      name => name.startsWith('toast') === place.startsWith('toast'),
    );
    const picks = found.sheet
      ? names.filter(name => name.startsWith('checkbox'))
      : [];
    for (const name of names.filter(each => picks.indexOf(each) < PICKS)) {
      const key = name.startsWith('tab') ? name : `${place}: ${name}`;
      if (!tried.has(key)) {
        tried.add(key);
        await goTo(way);
        const { address, writes, sentOut } = await tapper.look();
        const after = await doubleTap(name, key);
        const { sheet, names: next } = await tapper.find();
        const further: Way = [...way, name];
        // A choice in a form leaves the rest to be tried without starting again.
        const isChoice =
          /^(radio|checkbox)/.test(name) &&
          isDeepStrictEqual(
            [next, after.address, after.writes, after.sentOut],
            [found.names, address, writes, sentOut],
          );
        showing = isChoice ? way : further;
        const unfolds =
          sheet === found.sheet &&
          after.address === address &&
          next.some(
            each => !found.names.includes(each) && !each.startsWith('toast'),
          );
        if (sheet && sheet !== found.sheet && depth < 2)
          await tryAll(sheet, further, depth + 1);
        else if (unfolds && depth === 0) await tryAll(place, further, 1);
        const toast = next.filter(each => each.startsWith('toast')).join();
        if (toast && !tried.has(`${toast}: toast Dismiss`))
          await tryAll(toast, further, depth + 1);
      }
    }
    // A sheet's disabled button waits for its typed word.
    if (found.sheet && found.disabled.length > 0 && depth < 3)
      await tryAll(place, [...way, typeWord], 3);
  }

  for (const [place, way] of ways) await tryAll(place, way);
  expect([...disabled].filter(key => !tried.has(key))).toEqual([]);
  return [...tried].join('\n');
}

test.describe('a second tap at 100 or 300 ms does nothing, except on + and −', () => {
  test.describe.configure({ timeout: 600_000 });
  test.beforeEach(({ server }) => server.setTime(NOW));

  async function tapperOf(server, device, harmless?: string) {
    return Tapper.on((await device).page, server.services.now(), harmless);
  }

  for (let share = 0; share < SHARES; share += 1) {
    test(`on the screens (${share + 1} of ${SHARES})`, async ({
      server,
      openDevice,
    }) => {
      const me = await wordyHousehold(server, length => `Word${length}`);
      await me.put('part', { name: 'Fuse', quantity: 5 });
      const [{ id: listId }] = await me.all('list');
      await me.put('listEntry', { listId, text: 'Milk', checked: true });
      await me.put('listEntry', { listId, text: 'Eggs' });
      const ways = (await everyAddress(me)).map(address => [
        address.replace(/[\da-f-]{36}/g, 'ID'),
        [address],
      ]);
      const screens = [...new Set(ways.map(([screen]) => screen))];
      const tried = await tapEverything(
        await tapperOf(server, openDevice(me)),
        ways.filter(([screen]) => screens.indexOf(screen) % SHARES === share),
      );
      expect(tried.split('\n').length).toBeGreaterThan(screens.length);
    });
  }

  test('on Sign in', async ({ server, openDevice }) => {
    const tapper = await tapperOf(server, openDevice(), '/auth/start');
    // An address gets only a few codes.
    let people = 0;
    const typeEmail = () => {
      people += 1;
      return field(tapper.page, 'Email').fill(`ana${people}@example.com`);
    };
    const typeCode = () => field(tapper.page, 'Code').fill('123456');
    const tried = await tapEverything(tapper, [
      ['empty', ['/']],
      ['email', ['/', typeEmail]],
      ['code', ['/', typeEmail, 'button Send me a code', typeCode]],
    ]);
    expect(tried).toContain('code: button Send a new code');
  });

  test('on Household setup', async ({ server, openDevice }) => {
    const tapper = await tapperOf(
      server,
      openDevice(await signIn(server, 'Ana')),
    );
    const type = (label, words) => () => field(tapper.page, label).fill(words);
    const named = type('Your name', 'Ana');
    const tried = await tapEverything(tapper, [
      ['new', ['/', named, type('Household name', 'Elm')]],
      [
        'joining',
        ['/', named, 'radio Join with a code', type('Invite code', 'ABC234')],
      ],
      ['deleting', ['/', 'button Delete my account or data']],
    ]);
    expect(tried).toMatch(/Create household[^]*Join household/);
    expect(tried).toContain('button Delete account and data');
  });

  test('on the pages of an import', async ({ server, openDevice }) => {
    const [me] = await createHousehold(server, 'Ana');
    const tapper = await tapperOf(server, openDevice(me), '/costs/import?');
    const { page } = tapper;
    async function choosing(heading: string, date: string): Promise<Way> {
      const rows = [
        ['Date', heading, 'Amount'],
        [date, 'Brakes', 300],
        [date, 'Refund', -20],
      ];
      const buffer = await workbookOf({ Car: rows, House: rows });
      const file = { name: 'Repairs.xlsx', mimeType: 'text/plain', buffer };
      const choose = async () => {
        await chooseFile(page, 'Choose a file', file);
        await page
          .getByText(/^(Bring in|Reading)/)
          .waitFor({ state: 'hidden' });
      };
      return ['/import', choose];
    }
    const unknown = await choosing('Thing done', '2022-05-04');
    const preview = await choosing('Description', '2022-05-04');
    const tried = await tapEverything(tapper, [
      ['columns', unknown],
      ['columns', [...preview, 'button Change columns']],
      ['dates', await choosing('Description', '04/05/2022')],
      ['preview', preview],
      ['saved', [...preview, 'button Import 1 cost']],
      ['earlier imports', ['/import']],
    ]);
    expect(tried).toMatch(/day first[^]*Import 1 cost[^]*Undo it/);
  });

  test('on Not saved', async ({ server, openDevice }) => {
    const [me] = await createHousehold(server, 'Ana');
    const device = await openDevice(me);
    await loseOneOfEach({ ...device, api: me });
    const tapper = await tapperOf(server, device);
    const tried = await tapEverything(tapper, [
      ['lines', ['/not-saved']],
      ['banner', ['/lists']],
    ]);
    expect(tried).toMatch(/Use mine[^]*Keep the cost/);
  });

  test('on a new buzz, its toast, and the Done sheet with a cost', async ({
    server,
    openDevice,
  }) => {
    const [me, ben] = await createHousehold(server, 'Ana', 'Ben');
    const tapper = await tapperOf(server, openDevice(me));
    const { id } = await ben.put('buzz', { title: 'Bins', assigneeId: me.id });
    const typeCost = () => field(tapper.page, 'Cost (optional)').fill('45');
    const tried = await tapEverything(tapper, [
      ['toast', ['/']],
      ['buzz', [`/buzz/${id}`, 'toast Dismiss']],
      ['cost', ['/', 'toast On it', 'button Done', typeCost]],
    ]);
    expect(tried).toMatch(/toast On it[^]*Hand it back[^]*Choose a PDF/);
  });
});
