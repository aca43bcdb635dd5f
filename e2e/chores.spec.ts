import {
  button,
  card,
  expect,
  field,
  offlineBanner,
  tab,
  test,
  text,
  toast,
} from './support/fixtures';
import { choose, goOffline, openRow, setClocks, tick } from './support/steps';

const bins = {
  title: 'Bins',
  intervalCount: 1,
  intervalUnit: 'weeks',
  startDate: '2020-01-01',
};

test('acceptance check 4: chore rotation', async ({ members }) => {
  const [ana, ben] = await members('Ana', 'Ben');
  await Promise.all([ana, ben].map(({ page }) => tab(page, 'Chores').click()));
  await button(ana.page, 'Add chore').click();
  await field(ana.page, 'Title').fill('Bins');
  await tick(ana.page, 'Ben').click();
  await button(ana.page, 'Save').click();
  await expect(text(ben.page, 'Ana’s turn · Every week')).toBeVisible();

  await button(ana.page, 'Done: Bins').dblclick();
  await expect(button(ana.page, /^Bins.*Ben’s turn/)).toBeVisible();
  await expect(button(ben.page, /^Bins.*Your turn/)).toBeVisible();
  expect(await ana.api.all('choreRule')).toMatchObject([
    { rotation: [ana.api.id, ben.api.id], turnIndex: 1 },
  ]);
  expect(await ana.api.all('completion')).toHaveLength(1);
});

test('two phones complete the same due chore once', async ({ members }) => {
  const [ana, ben] = await members('Ana', 'Ben');
  await ana.api.put('choreRule', {
    ...bins,
    rotation: [ana.api.id, ben.api.id],
  });
  await expect(button(ben.page, 'Done: Bins')).toBeVisible();
  await goOffline(ben);
  await button(ben.page, 'Done: Bins').click();
  await button(ana.page, 'Done: Bins').click();
  await expect.poll(() => ana.api.all('completion')).toHaveLength(1);
  ben.link.setOffline(false);
  await expect(offlineBanner(ben.page)).toBeHidden();

  expect(await ana.api.all('completion')).toMatchObject([
    { doneBy: ana.api.id },
  ]);
  expect(await ana.api.all('choreRule')).toMatchObject([{ turnIndex: 1 }]);
});

test('a rotation needs someone and can be reordered; a chore under way moves its next date', async ({
  members,
}) => {
  const [{ page, api }, ben] = await members('Ana', 'Ben');
  const chore = await api.put('choreRule', { ...bins, rotation: [api.id] });
  await api.ok('POST', `/chores/${chore.id}/complete`, { date: '2020-01-02' });
  await tab(page, 'Chores').click();
  await expect(button(page, /^Bins.*Jan 9, 2020/)).toBeVisible();
  await openRow(page, 'Bins');
  await expect(card(page, 'Log')).toContainText('Jan 2, 2020');
  await expect(card(page, 'Log')).toBeInViewport();
  await expect(button(page, 'Done on…')).toBeInViewport();
  await button(page, 'Edit chore').click();
  await tick(page, 'Me').click();
  await button(page, 'Save').click();
  await expect(text(page, 'Choose at least one member.')).toBeVisible();
  await tick(page, 'Me').click();
  await tick(page, 'Ben').click();
  await button(page, 'Move up: Ben').click();
  await field(page, 'Next due date').fill('2090-05-01');
  await button(page, 'Save').click();
  await expect
    .poll(() => api.all('choreRule'))
    .toMatchObject([
      { rotation: [ben.api.id, api.id], turnIndex: 1, nextDue: '2090-05-01' },
    ]);

  await button(page, 'Edit chore').click();
  await button(page, 'Delete chore').click();
  await expect(text(page, 'Add a chore and take turns at it.')).toBeVisible();
});

test('a second Done so soon asks first, and each is undone from its toast or the log', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const { id } = await ana.api.put('choreRule', {
    ...bins,
    rotation: [ana.api.id, ben.api.id],
  });
  await tab(ben.page, 'Chores').click();
  await button(ana.page, 'Done: Bins').click();
  await button(ben.page, /^Bins.*Your turn/).waitFor();
  await button(ben.page, 'Done: Bins').click();
  await expect(
    text(ben.page, /^Ana only just marked “Bins” done/),
  ).toBeVisible();
  await button(ben.page, 'Mark done again').click();
  await expect(button(ben.page, /^Bins.*Ana’s turn/)).toBeVisible();
  await button(toast(ben.page, 'Done: Bins'), 'Undo').click();
  await expect(button(ben.page, /^Bins.*Your turn/)).toBeVisible();

  await openRow(ben.page, 'Bins');
  await button(card(ben.page, 'Log'), /^Undo/).click();
  await button(ben.page, 'Back').click();
  await expect(
    button(ben.page, /^Bins.*Ana’s turn.*Jan 1, 2020/),
  ).toBeVisible();
  await expect.poll(() => ana.api.all('completion')).toEqual([]);
  expect(await ana.api.get('choreRule', id)).toMatchObject({
    nextDue: '2020-01-01',
    turnIndex: 0,
  });
});

test('Tuesday’s bins, ticked on Wednesday, stay on Tuesdays', async ({
  server,
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  await api.put('choreRule', {
    ...bins,
    startDate: '2027-03-09',
    rotation: [api.id],
  });
  await setClocks(server, page, '2027-03-10T15:00:00Z');
  await openRow(page, 'Bins');
  await button(page, 'Done on…').click();
  await field(page, 'Done on').fill('2027-03-11');
  await button(page.getByRole('dialog'), 'Mark done').click();
  await expect(text(page, 'Choose today or an earlier day.')).toBeVisible();
  await choose(page, 'Yesterday');
  await button(page.getByRole('dialog'), 'Mark done').click();
  await expect(toast(page, 'Done: Bins')).toContainText('Next due Mar 16');
  await expect
    .poll(() => api.all('completion'))
    .toMatchObject([{ date: '2027-03-09' }]);
});

test('the editor shows and sets who is next, and asks before dropping that choice', async ({
  members,
}) => {
  const [{ page, api }, ben] = await members('Ana', 'Ben');
  await api.put('choreRule', { ...bins, rotation: [api.id, ben.api.id] });
  const next = page
    .getByRole('radiogroup', { name: 'Next turn' })
    .getByRole('radio', { checked: true });
  await openRow(page, 'Bins');
  await button(page, 'Edit chore').click();
  await expect(next).toHaveAccessibleName('Me');
  await button(page, 'Move up: Ben').click();
  await expect(next).toHaveAccessibleName('Ben');
  await button(page, 'Save').click();
  await expect(text(page, 'Next turn: Ben')).toBeVisible();
  await button(page, 'Edit chore').click();
  await choose(page, 'Me');
  await button(page, 'Back').click();
  await button(page, 'Keep editing').click();
  await button(page, 'Save').click();
  await expect(button(ben.page, /^Bins.*Ana’s turn/)).toBeVisible();
});
