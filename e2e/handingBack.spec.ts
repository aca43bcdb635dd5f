import { button, card, expect, field, test, toast } from './support/fixtures';
import { choose, openRow, sendBuzz } from './support/steps';

const ticked = page => page.getByRole('radio', { checked: true });

test('a buzz is handed back after “On it”, and the conversation goes on', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  await sendBuzz(ana.page, 'Fix sink');
  await button(ben.page, 'On it: Fix sink').click();
  await openRow(ben.page, 'Fix sink');
  await button(ben.page, 'Can’t do it').click();
  await field(ben.page, 'Reason (optional)').fill('Away all week');
  await button(ben.page, 'Hand it back').click();
  await expect(card(ben.page, 'Summary')).toContainText(
    'You handed it back to Ana',
  );
  const toAna = card(ana.page, 'Buzzes to me');
  await expect(toAna).toContainText(/Ben can’t do it\s“Away all week”/);

  await openRow(toAna, 'Fix sink');
  await expect(card(ana.page, 'Summary')).toContainText(
    'Ben handed it back to you',
  );
  await field(ana.page, 'Reply').fill('Next week then?');
  await field(ana.page, 'Reply').press('Enter');
  await expect(toast(ben.page, 'Ana replied')).toContainText('Next week then?');
  await button(ana.page, 'Back').click();
  await expect(toAna).toContainText(/Ben can’t do it\sYou: “Next week then\?”/);
});

test('after a hand-back, a new buzz and Buzz again go to the member last asked', async ({
  members,
}) => {
  const [{ page, api }, , cy] = await members('Ana', 'Ben', 'Cy');
  const { id } = await api.put('buzz', {
    title: 'Fix sink',
    assigneeId: cy.api.id,
  });
  await cy.api.ok('POST', `/buzzes/${id}/decline`);
  await card(page, 'Buzzes to me').waitFor();
  await button(page, 'Buzz').click();
  await expect(ticked(page)).toContainText('Cy');

  await api.ok('POST', `/buzzes/${id}/cancel`);
  await page.goto(`/buzz/${id}`);
  await button(page, 'Buzz again').click();
  await expect(ticked(page)).toContainText('Cy');
});

for (const steps of [['decline'], ['on-it', 'decline']]) {
  test(`an open editor follows ${steps.join(' and ')}, and saves to the member who is ticked`, async ({
    members,
  }) => {
    const [{ page, api }, ben] = await members('Ana', 'Ben');
    const { id } = await api.put('buzz', {
      title: 'Fix sink',
      assigneeId: ben.api.id,
    });
    await page.goto(`/edit/buzz?id=${id}`);
    await field(page, 'Notes (optional)').fill('Next week is fine');
    for (const step of steps) {
      await ben.api.ok('POST', `/buzzes/${id}/${step}`);
      await expect(ticked(page)).toHaveText(step === 'decline' ? [/Me/] : []);
    }
    await choose(page, 'Ben');
    await button(page, 'Save').click();
    await expect
      .poll(() => api.get('buzz', id))
      .toMatchObject({ notes: 'Next week is fine', assigneeId: ben.api.id });
  });
}

test('an editor that was opened after “On it” also follows a hand-back', async ({
  members,
}) => {
  const [{ page, api }, ben] = await members('Ana', 'Ben');
  const { id } = await api.put('buzz', {
    title: 'Fix sink',
    assigneeId: ben.api.id,
  });
  await ben.api.ok('POST', `/buzzes/${id}/on-it`);
  await expect(card(page, 'Buzzes I sent')).toContainText('On it');
  await openRow(page, 'Fix sink');
  await button(page, /^Edit/).click();
  await ben.api.ok('POST', `/buzzes/${id}/decline`);
  await expect(ticked(page)).toHaveText(/Me/);
  await choose(page, 'Ben');
  await button(page, 'Save').click();
  await expect(button(ben.page, 'On it: Fix sink')).toBeVisible();
});

test('a third member replies, and the other two are told who it was', async ({
  members,
}) => {
  const [ana, ben, cy] = await members('Ana', 'Ben', 'Cy');
  const { id } = await ana.api.put('buzz', {
    title: 'Fix sink',
    assigneeId: ben.api.id,
  });
  await cy.page.goto(`/buzz/${id}`);
  await field(cy.page, 'Reply').fill('I have a wrench');
  await button(cy.page, 'Send reply').click();
  await Promise.all(
    [ana, ben].map(async ({ page }) => {
      await expect(toast(page, 'Cy replied')).toBeVisible();
      await expect(button(page, /^Fix sink/)).toContainText(
        'Cy: “I have a wrench”',
      );
    }),
  );
});
