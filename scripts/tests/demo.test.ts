import { existsSync } from 'node:fs';
import path from 'node:path';
import { addToDay } from '@household/core/rules/days';
import { isCovered } from '@household/core/rules/stuff/items';
import { ApiUser, signIn } from '@household/server/testing/apiUser';
import { scratchHost } from '@household/server/testing/scratchHost';
import { startTestServer } from '@household/server/testing/testServer';
import sharp from 'sharp';
import { expect, onTestFinished, test } from 'vitest';
import { root } from '../run';
import { fillSampleHousehold } from '../sample/sampleHousehold';

async function ownerOfSampleAt(now: string, zone: string): Promise<ApiUser> {
  const server = await startTestServer();
  onTestFinished(() => server.close());
  server.setTime(now);
  const { members } = await fillSampleHousehold(server.services, zone);
  return new ApiUser(server.url, members[0].token);
}

test.each([
  ['2027-01-01T08:05:00Z', 'America/Los_Angeles', '2027-01-01'],
  ['2028-02-29T10:55:00Z', 'Pacific/Auckland', '2028-02-29'],
  ['2026-11-02T04:30:00Z', 'America/New_York', '2026-11-01'],
])('at %s in %s the sample is set in the present', async (now, zone, today) => {
  const alex = await ownerOfSampleAt(now, zone);

  const statuses = (await alex.all('buzz')).map(buzz => buzz.status);
  expect(new Set(statuses)).toEqual(
    new Set(['sent', 'on_it', 'done', 'cancelled']),
  );
  const days = (await alex.all('cost')).map(cost => cost.date).sort();
  expect(days.filter(day => day > today)).toEqual([]);
  expect((await alex.all('choreRule')).map(chore => chore.nextDue)).toContain(
    today,
  );
  expect(await alex.all('kid')).toMatchObject([{ jarCount: 7, jarRound: 1 }]);
});

test.each(['2027-01-06', '2027-07-15'])(
  'on %s the sample’s repairs are spread over the seasons',
  async today => {
    const alex = await ownerOfSampleAt(`${today}T12:00:00Z`, 'UTC');
    const costs = await alex.all('cost');
    const datesIn = (from: string, to: string): string[] =>
      costs.map(cost => cost.date).filter(date => date > from && date <= to);

    const lastYear = datesIn(addToDay(today, -1, 'years'), today);
    expect(new Set(lastYear.map(date => date.slice(5, 7))).size).toBe(12);
    const perWeek = costs.map(
      ({ date }) => datesIn(addToDay(date, -1, 'weeks'), date).length,
    );
    expect(Math.max(...perWeek)).toBeLessThanOrEqual(2);
    const tuneUps = costs.filter(
      cost => cost.description === 'Furnace tune-up',
    );
    expect(tuneUps.map(cost => cost.date.slice(5, 7))).toEqual([
      '10',
      '10',
      '10',
    ]);
  },
);

test.each(['2027-01-06', '2027-07-15'])(
  'on %s the sample has a whole repair history to look at',
  async today => {
    const alex = await ownerOfSampleAt(`${today}T12:00:00Z`, 'UTC');
    const [costs, items, files, buzzes] = await Promise.all([
      alex.all('cost'),
      alex.all('item'),
      alex.all('attachment'),
      alex.all('buzz'),
    ]);

    expect(new Set(costs.map(cost => cost.paidBy)).size).toBe(3);
    expect(costs.map(cost => cost.provider)).toContain('Northside Heating');
    const covered = items.filter(
      item => item.priceCents && isCovered(item, today),
    );
    expect(covered.map(item => item.name)).toContain('Fridge');
    const [retired] = items.filter(item => item.retiredOn);
    expect(
      costs
        .filter(cost => cost.itemId === retired.id)
        .map(cost => cost.date < retired.retiredOn),
    ).toEqual([true, true]);
    const [finished] = buzzes.filter(buzz => buzz.doneAt?.startsWith(today));
    expect(costs.map(cost => cost.buzzId)).toContain(finished.id);

    expect(files.filter(file => file.costId).length).toBeGreaterThan(3);
    for (const { id } of files) {
      const { url } = await alex.ok<{ url: string }>(
        'GET',
        `/attachments/${id}/link`,
      );
      const bytes = await (await fetch(url)).arrayBuffer();
      expect(await sharp(bytes).metadata()).toMatchObject({ format: 'png' });
    }
  },
);

test.each(['SIGINT', 'SIGHUP'])(
  'the demo leaves the real settings alone, and no data after %s',
  async signal => {
    const host = await scratchHost();
    const demo = await host.serve(
      { DATABASE_URL: 'not an address', SMTP_URL: 'nor this' },
      {
        command: [process.execPath, '--import', 'tsx', 'scripts/demo.ts'],
        cwd: root,
      },
    );
    const sam = await signIn(demo, 'Sam', 'sam@example.com');
    expect(await sam.all('household')).toMatchObject([
      { name: 'Maple Street' },
    ]);
    expect(demo.output()).toMatch(/alex@example\.com[^]*sam@example\.com in/);
    const [, folder] = /^Data: (.*)$/m.exec(demo.output());
    expect(existsSync(path.join(folder, 'household.sqlite'))).toBe(true);

    await demo.stop(signal);
    expect([folder, host.env.DATA_DIR].filter(existsSync)).toEqual([]);
  },
);
