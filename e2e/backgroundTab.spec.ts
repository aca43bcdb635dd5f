import { button, expect, test } from './support/fixtures';

test('a write is sent from a tab that paints no more frames', async ({
  members,
}) => {
  const [{ page, api }, ben] = await members('Ana', 'Ben');
  await ben.api.put('buzz', { title: 'Fix sink', assigneeId: api.id });
  const onIt = button(page, 'On it: Fix sink');
  await onIt.waitFor();
  await page.evaluate(() => {
    window.requestAnimationFrame = () => 0;
  });
  await onIt.dispatchEvent('click');
  await expect.poll(() => api.all('buzz')).toMatchObject([{ status: 'on_it' }]);
});
