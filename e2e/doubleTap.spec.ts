import { isDeepStrictEqual } from 'node:util';
import { expect, test } from './support/fixtures';
import { Tapper } from './support/tapper';
import { everyAddress } from './support/tour';
import { wordyHousehold } from './support/wordyHousehold';

/** How long a page must be still before it is looked at: at first, and to make sure of a fault. */
const [GLANCE_MS, STARE_MS] = [50, 700];
/** The longer comes first, so that the shorter cannot shelter it. */
const GAPS_MS = [300, 100];
const SHARES = 4;
/** A picker's rows are all one control. */
const PICKS = 3;
const STEPPER = /^button One (more|fewer): /;

/** Double-taps each control of a share of the screens, and of the sheets that they open. */
async function tapEverything({ server, openDevice }, share: number) {
  const me = await wordyHousehold(server, length => `Word${length}`);
  const { page } = await openDevice(me);
  const tapper = await Tapper.on(page);
  const tried = new Set<string>();
  /** The way to what is on show, for as long as no tap has changed it. */
  let showing = '';

  /** A way is an address, then the controls that open sheets. */
  async function goTo(way: string[], quietMs: number) {
    if (showing === way.join()) return;
    const [address = '/', ...openers] = way;
    await tapper.open(address, Math.max(quietMs, 100));
    for (const name of openers) {
      await tapper.tap((await tapper.find(name)).spot!);
      await tapper.look(quietMs);
    }
    showing = way.join();
  }

  /** Gives the looks after one tap and after two, or nothing if the control was not there. */
  async function doubleTap(way: string[], name: string, quietMs: number) {
    await goTo(way, quietMs);
    const { spot, names } = await tapper.find(name);
    showing = '';
    if (!spot) return undefined;
    const before = await tapper.look(0);
    await tapper.tap(spot);
    const once = await tapper.look(quietMs);
    for (const gap of GAPS_MS) await tapper.tap(spot, gap);
    const twice = await tapper.look(quietMs);
    const after = await tapper.find();
    // A choice in a form leaves the rest to be tried without a reload.
    if (
      isDeepStrictEqual(names, after.names) &&
      twice.address === before.address &&
      twice.sentOut === before.sentOut &&
      twice.writes === 0
    )
      showing = way.join();
    return { once, twice, sheet: after.sheet };
  }

  async function tryAll(way: string[], place: string) {
    await goTo(way, GLANCE_MS);
    const { names, sheet } = await tapper.find();
    const picks = sheet
      ? names.filter(name => name.startsWith('checkbox'))
      : [];
    for (const name of names.filter(each => picks.indexOf(each) < PICKS)) {
      const key = name.startsWith('tab') ? name : `${place}: ${name}`;
      if (!tried.has(key)) {
        tried.add(key);
        let result = await doubleTap(way, name, GLANCE_MS);
        if (!result || !isDeepStrictEqual(result.once, result.twice)) {
          showing = '';
          result = await doubleTap(way, name, STARE_MS);
        }
        expect.soft(result, `${key} can be tapped`).toBeDefined();
        if (!STEPPER.test(name))
          expect.soft(result?.twice, key).toEqual(result?.once);
        else if (name.endsWith('Fuse'))
          expect.soft(result?.twice.writes, key).toBe(3);
        if (result?.sheet && result.sheet !== sheet && way.length < 3)
          await tryAll([...way, name], result.sheet);
      }
    }
  }

  await me.put('part', { name: 'Fuse', quantity: 5 });
  const addresses = await everyAddress(me);
  const screenOf = (address: string) => address.replace(/[\da-f-]{36}/g, 'ID');
  const screens = [...new Set(addresses.map(screenOf))];
  for (const address of addresses) {
    if (screens.indexOf(screenOf(address)) % SHARES === share)
      await tryAll([address], screenOf(address));
  }
  expect(tried.size).toBeGreaterThan(screens.length);
}

for (let share = 0; share < SHARES; share += 1) {
  test(`a second tap at 100 or 300 ms does nothing, except on + and − (${share + 1} of ${SHARES})`, async ({
    server,
    openDevice,
  }) => {
    test.setTimeout(600_000);
    await tapEverything({ server, openDevice }, share);
  });
}
