import { writeFile } from 'node:fs/promises';
import path from 'node:path';
import { pathToFileURL } from 'node:url';
import { HOUR } from '@household/core/models/time';
import {
  currentFreeze,
  describeLows,
} from '@household/core/rules/notifications/freeze';
import {
  afterAll,
  afterEach,
  beforeEach,
  describe,
  expect,
  test,
} from 'vitest';
import { forecastFeed, MAX_FEED_BYTES } from '../features/freeze/forecastFeed';
import {
  checkDueForecasts,
  checkForecastsAfresh,
} from '../features/freeze/freezeJob';
import { placeOfZip } from '../features/freeze/places';
import { readSettings } from '../system/settings';
import { createHousehold } from '../testing/apiUser';
import { openLocalFeed } from '../testing/localFeed';
import { scratchHost } from '../testing/scratchHost';
import { startTestServer } from '../testing/testServer';

const AMHERST = '01002';
const NOW = '2030-01-09T09:00:00-05:00';
const TOMORROW = '2030-01-10T05:00:00-05:00';

const feed = await openLocalFeed();
const server = await startTestServer({
  FORECAST_URL: `${feed.url}/{zip}?at={lat},{lon}`,
});
afterAll(() => Promise.all([server.close(), feed.close()]));

const status = who => who.ok('GET', '/households/freeze');
async function configure(owner, fields) {
  const { householdId } = await owner.ok('GET', '/account');
  return owner.put('household', fields, householdId);
}

describe('alerts', () => {
  let ana;
  let ben;
  beforeEach(async () => {
    server.setTime(NOW);
    feed.requests.length = 0;
    feed.forecast({ [NOW]: 40, [TOMORROW]: 25 });
    [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
    await configure(ana, { zip: AMHERST });
  });
  afterEach(() => ana.ok('DELETE', '/households'));

  const run = () => checkDueForecasts(server.services);
  const runLater = () => {
    server.advance(6 * HOUR);
    return run();
  };
  const warned = (who = ben) =>
    server.gateway.sentTo(who.id).map(sent => sent.data.day);

  test('acceptance check 10: freeze alert once', async () => {
    await run();
    expect(await ben.notifications()).toMatchObject([
      {
        title: 'Hard freeze by Thursday morning',
        body: 'A low of 25 °F is forecast for 01002.',
      },
    ]);
    expect(await ben.all('household')).toMatchObject([
      { lastFreezeAlertFor: '2030-01-10' },
    ]);
    await runLater();
    expect(feed.requests.map(request => request.url)).toEqual(
      Array(2).fill('/01002?at=42.37,-72.46'),
    );
    expect([warned(ana), warned(ben)]).toEqual([
      ['2030-01-10'],
      ['2030-01-10'],
    ]);
  });

  test('runs side by side read the feed once and alert once', async () => {
    await Promise.all([run(), run(), run()]);
    expect(feed.requests).toHaveLength(1);
    await Promise.all([1, 2].map(() => checkForecastsAfresh(server.services)));
    expect(warned()).toEqual(['2030-01-10']);
  });

  test('neighbours share one reading, every six hours', async () => {
    const [cy] = await createHousehold(server, 'Cy');
    await configure(cy, { zip: AMHERST });
    await run();
    server.advance(5 * HOUR);
    await configure(ana, { name: 'Elm Street' });
    await run();
    expect(feed.requests).toHaveLength(1);
    expect([warned(cy), warned(ben)]).toEqual([['2030-01-10'], ['2030-01-10']]);
    await cy.ok('DELETE', '/households');
  });

  test('no day is alerted twice, even if the freeze moves away and back', async () => {
    for (const time of [TOMORROW, '2030-01-11T05:00:00-05:00', TOMORROW]) {
      feed.forecast({ [time]: 20 });
      await runLater();
    }
    expect(warned()).toEqual(['2030-01-10', '2030-01-11']);
  });

  test('a feed that is down alerts nobody, and is tried again', async () => {
    feed.answer = response => response.writeHead(500).end();
    await run();
    expect(warned()).toEqual([]);
    expect(await status(ben)).toEqual({
      available: true,
      zipKnown: true,
      checkedAt: null,
      lowF: null,
      failing: true,
    });
    expect(server.logLines.at(-1)).toContain('status 500');
    feed.forecast({ [TOMORROW]: 25 });
    await runLater();
    expect(warned()).toEqual(['2030-01-10']);
    expect(await status(ben)).toMatchObject({
      checkedAt: expect.stringMatching(/^2030-01-09T20:/),
      lowF: 25,
      failing: false,
    });
  });

  test('a new ZIP code, or switching alerts on, is checked at once', async () => {
    feed.forecast({ [TOMORROW]: 40 });
    await run();
    await configure(ana, { zip: '99701' });
    expect((await status(ben)).checkedAt).toBeNull();
    await run();
    await configure(ana, { freezeAlerts: false });
    feed.forecast({ [TOMORROW]: 10 });
    await checkForecastsAfresh(server.services);
    expect([feed.requests.length, warned()]).toEqual([2, []]);
    await configure(ana, { freezeAlerts: true });
    await run();
    expect(warned()).toHaveLength(1);
  });

  test('a forecast for a ZIP code that changed meanwhile is not used', async () => {
    await checkDueForecasts(server.services, {
      async minTempF(zip) {
        await configure(ana, { zip: '33139' });
        return forecastFeed(server.services).minTempF(zip);
      },
    });
    expect(warned()).toEqual([]);
  });

  test.each([
    ['00000', false],
    [null, null],
  ])('the ZIP code %s asks the feed nothing', async (zip, zipKnown) => {
    await configure(ana, { zip });
    await run();
    expect(feed.requests).toEqual([]);
    expect(await status(ben)).toMatchObject({ zipKnown });
  });

  /** Hourly from noon on the 9th, mild but for these stretches of [first, last] hours after that. */
  function forecastCold(...stretches) {
    const hours = Array.from({ length: 120 }, (_, hour) => [
      new Date(Date.parse(NOW) + (3 + hour) * HOUR).toISOString(),
      stretches.some(([from, to]) => hour >= from && hour <= to) ? 20 : 40,
    ]);
    feed.forecast(Object.fromEntries(hours));
  }
  async function runFor(hours) {
    for (let hour = 0; hour < hours; hour += 1) {
      await run();
      server.advance(HOUR);
    }
  }
  const freezeOnHome = async () =>
    currentFreeze(
      (await ben.all('household'))[0],
      new Date(server.services.now()).toISOString(),
    );

  test('a waiting warning lasts as long as its cold, and no longer', async () => {
    forecastCold([14, 15], [17, 19]);
    await run();
    server.setTime('2030-01-10T07:59:00-05:00');
    expect(await freezeOnHome()).toEqual({
      zip: AMHERST,
      day: '2030-01-10',
      lowF: 20,
      from: '2030-01-10T07:00:00.000Z',
      until: '2030-01-10T13:00:00.000Z',
    });
    expect(await ben.notifications()).toHaveLength(1);
    server.setTime('2030-01-10T08:00:00-05:00');
    expect(await freezeOnHome()).toBeNull();
    expect(await ben.notifications()).toEqual([]);
  });

  test('the warning and Home give the same lows for two cold nights, also when the forecast changes', async () => {
    server.setTime('2030-01-10T09:00:00-05:00');
    async function expectLows(friday, saturday, words) {
      feed.forecast({
        '2030-01-11T05:00:00-05:00': friday,
        '2030-01-11T11:00:00-05:00': 40,
        '2030-01-12T05:00:00-05:00': saturday,
      });
      await runLater();
      expect(await ben.notifications()).toMatchObject([
        { title: 'Hard freeze by Friday morning', body: words },
      ]);
      expect(describeLows(await freezeOnHome())).toBe(words);
    }
    await expectLows(
      28,
      10,
      'A low of 28 °F is forecast for 01002, then 10 °F by Saturday morning.',
    );
    await expectLows(20, 24, 'A low of 20 °F is forecast for 01002.');
  });

  test('a freeze that the forecast takes back is no longer shown', async () => {
    await run();
    forecastCold();
    await runLater();
    expect(await freezeOnHome()).toBeNull();
    expect(await ben.notifications()).toEqual([]);
  });

  test.each([
    ['that lasts past noon', [[14, 28]], ['2030-01-10']],
    ['that lasts three days', [[14, 86]], ['2030-01-10']],
    [
      'on two nights',
      [
        [14, 19],
        [38, 43],
      ],
      ['2030-01-10', '2030-01-11'],
    ],
    [
      'that lasts past noon and is back by dusk',
      [
        [14, 27],
        [29, 43],
      ],
      ['2030-01-10', '2030-01-11'],
    ],
  ])('cold %s', async (_what, stretches, days) => {
    forecastCold(...stretches);
    await runFor(96);
    expect(warned()).toEqual(days);
  });

  test('cold that outlasts its forecast is still one warning', async () => {
    forecastCold([14, 22]);
    await run();
    forecastCold([14, 28]);
    server.setTime('2030-01-10T14:00:00-05:00');
    await run();
    expect(warned()).toEqual(['2030-01-10']);
    expect(await freezeOnHome()).toMatchObject({
      until: '2030-01-10T22:00:00.000Z',
    });
  });

  test('a corrected ZIP code gets the one warning for the new place', async () => {
    await run();
    await configure(ana, { zip: '01003' });
    expect(await freezeOnHome()).toBeNull();
    await run();
    expect(await ben.notifications()).toMatchObject([
      { body: expect.stringContaining('01003') },
    ]);
    await configure(ana, { zip: AMHERST });
    await run();
    expect(warned()).toHaveLength(2);
  });

  test('a check made while the clock was ahead does not put off the next', async () => {
    server.advance(365 * 24 * HOUR);
    await run();
    server.setTime(NOW);
    await run();
    expect(warned()).toEqual(['2030-01-10']);
  });
});

describe('the feed', () => {
  async function read(env = {}, timeLimit = undefined) {
    const { tempF, spells } = await forecastFeed(
      {
        settings: readSettings({ FORECAST_URL: feed.url, ...env }),
        now: () => Date.parse(NOW),
      },
      timeLimit,
    ).minTempF(AMHERST);
    return { tempF, freezeDay: spells[0]?.day ?? null };
  }

  test.each([
    [{ [TOMORROW]: 28 }, 28, '2030-01-10'],
    [{ [TOMORROW]: 28.1 }, 28.1, null],
    [{ '2030-01-09T12:00-05:00': 20 }, 20, '2030-01-09'],
    [{ '2030-01-09T13:00-05:00': 20 }, 20, '2030-01-10'],
    [{ '2030-01-09T17:00': 20 }, 20, '2030-01-09'],
    [{ '2030-01-11T05:00:00.000Z': -4, [TOMORROW]: 27 }, -4, '2030-01-10'],
    [
      { '2030-01-09T13:00:00Z': 0, [NOW]: 35, '2030-01-11T15:00:00Z': 0 },
      35,
      null,
    ],
  ])(
    '%j has a low of %d and the freeze day %s',
    async (hours, tempF, freezeDay) => {
      feed.forecast(hours);
      expect(await read()).toEqual({ tempF, freezeDay });
    },
  );

  const hour = (time, tempF) => JSON.stringify({ hours: [{ time, tempF }] });
  test.each([
    ['not JSON', '<html>', /JSON/],
    ['of another shape', '{}', /FORECAST_TIMES/],
    ['without a real time', hour('tomorrow', 20), /FORECAST_TIMES/],
    ['without a temperature', hour(TOMORROW, null), /FORECAST_TEMPS/],
    ['marked as missing', hour(TOMORROW, -999), /FORECAST_TEMPS/],
    ['stale', hour('2030-01-08T05:00:00Z', 20), /nothing for the next 48/],
    ['too large', ' '.repeat(MAX_FEED_BYTES + 1), /over 5 MB/],
  ])('one that is %s gives no forecast', async (_what, text, error) => {
    feed.answer = response => response.end(text);
    await expect(read()).rejects.toThrow(error);
  });

  test.each([
    [21.5, 70.7, null],
    [-2.2, 28.04, null],
    [-2.3, 27.86, '2030-01-10'],
  ])('%d °C is %d °F', async (celsius, tempF, freezeDay) => {
    feed.forecast({ [TOMORROW]: celsius });
    expect(await read({ FORECAST_UNIT: 'c' })).toEqual({
      tempF: expect.closeTo(tempF),
      freezeDay,
    });
  });

  test('one that stalls is given up', async () => {
    feed.answer = response => response.write('{');
    await expect(read({}, 50)).rejects.toThrow(/abort/);
  });

  test('a password in the address is sent as a header', async () => {
    feed.forecast({ [NOW]: 40 });
    await read({ FORECAST_URL: feed.url.replace('//', '//me:p%40ss@') });
    expect(feed.requests.at(-1).headers.authorization).toBe(
      `Basic ${btoa('me:p@ss')}`,
    );
  });

  test('a file of another shape is read through JMESPath', async () => {
    const folder = server.services.settings.DATA_DIR;
    const hourly = { at: [NOW, TOMORROW], f: [null, 21] };
    await writeFile(
      path.join(folder, '01002.json'),
      JSON.stringify({ hourly }),
    );
    expect(
      await read({
        FORECAST_URL: `${pathToFileURL(folder)}/{zip}.json`,
        FORECAST_TIMES: 'hourly.at',
        FORECAST_TEMPS: 'hourly.f',
      }),
    ).toEqual({ tempF: 21, freezeDay: '2030-01-10' });
  });
});

test.each([
  ['00501', 'America/New_York'],
  ['60601', 'America/Chicago'],
  ['85004', 'America/Phoenix'],
  ['96813', 'Pacific/Honolulu'],
  ['99701', 'America/Anchorage'],
])('ZIP code %s is in %s', (zip, timeZone) => {
  expect(placeOfZip(zip)).toMatchObject({ timeZone });
});

test('the built server says when it has no feed, and checks at start-up once it has one', async () => {
  const host = await scratchHost();
  const without = await host.serve();
  const [ana] = await createHousehold(without, 'Ana');
  await configure(ana, { zip: AMHERST });
  expect(await status(ana)).toEqual({
    available: false,
    zipKnown: true,
    checkedAt: null,
    lowF: null,
    failing: false,
  });
  await without.stop();
  feed.forecast({ [new Date(Date.now() + 24 * HOUR).toISOString()]: 25 });
  ana.url = (await host.serve({ FORECAST_URL: feed.url })).url;
  await expect.poll(() => ana.notifications()).toHaveLength(1);
});
