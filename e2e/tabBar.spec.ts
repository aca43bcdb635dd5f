import { createHousehold } from '@household/server/testing/apiUser';
import { expect, tab, test } from './support/fixtures';

test('at 320 points with text twice the size, every tab’s label shows whole', async ({
  server,
  openDevice,
}) => {
  const [ana] = await createHousehold(server, 'Ana');
  const { page } = await openDevice(ana, {
    viewport: { width: 320, height: 640 },
  });
  const labels = ['Home', 'Stuff', 'Chores', 'Lists', 'More'].map(name =>
    tab(page, name).getByText(name),
  );
  for (const label of labels)
    await label.evaluate(({ style }) => style.setProperty('font-size', '20px'));
  for (const label of labels) {
    await expect(label).toBeInViewport({ ratio: 0.99 });
    const hidden = await label.evaluate(box => [
      box.scrollWidth - box.clientWidth,
      box.scrollHeight - box.clientHeight,
    ]);
    expect(hidden).toEqual([0, 0]);
  }
});

test('a first visit gets its script by Brotli, and only five icons of the tabs’ font', async ({
  page,
  server,
}) => {
  const script = page.waitForResponse(/index-\w+\.js$/);
  const font = page.waitForResponse(/FontAwesome6/);
  await page.goto(server.url);
  expect((await script).headers()['content-encoding']).toBe('br');
  expect((await (await font).body()).length).toBeLessThan(5000);
});
