import { MINUTE } from '@household/core/models/time';
import { emailUnconfirmed } from '@household/server/features/notifications/emailFallback';
import { createHousehold } from '@household/server/testing/apiUser';
import { button, card, expect, field, test, text } from './support/fixtures';
import { cameraPhoto, describePicture } from './support/photos';
import { chooseFile, openRow } from './support/steps';

test('a buzz with a photo goes through a question, an answer, a hand-back and Done with a cost, one member using only email', async ({
  server,
  openDevice,
  page: bens,
}) => {
  const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  const { page: anas } = await openDevice(ana);
  const link = name => bens.getByRole('link', { name, exact: true });
  async function readEmail(subject, words) {
    const find = () =>
      server.mailbox.mails.find(
        mail => mail.to === ben.email && mail.subject === subject,
      );
    await expect
      .poll(async () => {
        server.advance(MINUTE / 2);
        await emailUnconfirmed(server.services);
        return find();
      })
      .toBeDefined();
    await bens.goto('about:blank');
    await bens.setContent(find().html);
    await expect(bens.locator('body')).toContainText(words);
    server.mailbox.mails.length = 0;
  }
  async function anaReplies(words) {
    await field(anas, 'Reply').fill(words);
    await button(anas, 'Send reply').click();
  }

  const photo = await cameraPhoto(anas);
  await button(anas, 'Buzz').click();
  await field(anas, 'Title').fill('Buy this part');
  await chooseFile(anas, 'Choose a photo', photo);
  await button(anas, 'Send').click();
  await expect.poll(() => ana.all('attachment')).toHaveLength(1);
  await readEmail('Ana buzzed you: Buy this part', 'This buzz has a photo.');
  await link('Open it').click();
  expect(await describePicture(bens.getByRole('img'))).toMatchObject({
    width: 360,
  });
  await link(photo.name).click();
  await expect(bens).toHaveURL(/\/files\//);

  await openRow(anas, 'Buy this part');
  await anaReplies('Which day works for you?');
  await readEmail('Ana replied: Buy this part', 'Which day works for you?');
  await link('Reply').click();
  await expect(text(bens, 'Which day works for you?')).toBeVisible();
  await field(bens, 'Your reply').fill('Saturday');
  await button(bens, 'Reply').click();
  await expect(bens.getByRole('status')).toHaveText('Your reply was sent.');
  await expect(card(anas, 'History')).toContainText('Saturday');

  await button(bens, 'On it').click();
  await expect(bens.getByRole('status')).toHaveText('You are on it.');
  await field(bens, 'Your reply').fill('The shop is shut');
  await text(bens, 'Can’t do it').click();
  await button(bens, 'Hand it back').click();
  await expect(bens.getByRole('status')).toContainText('You handed it back.');
  await expect(card(anas, 'History')).toContainText('The shop is shut');

  await anaReplies('It opens on Monday');
  await readEmail('Ana replied: Buy this part', 'It opens on Monday');
  await link('Reply').click();
  await expect(text(bens, 'You handed it back to Ana')).toBeVisible();
  await field(bens, 'Your reply').fill('Then send it again');
  await button(bens, 'Reply').click();
  await expect(card(anas, 'History')).toContainText('Then send it again');

  await button(anas, 'Edit buzz').click();
  await anas.getByRole('radio', { name: 'Ben' }).click();
  await button(anas, 'Save').click();
  await readEmail('Ana buzzed you: Buy this part', 'This buzz has a photo.');
  await bens.setViewportSize({ width: 320, height: 568 });
  await link('Done').click();
  await expect(button(bens, 'Mark done')).toBeInViewport();
  await field(bens, 'Cost in USD (optional)').fill('45');
  await bens.keyboard.press('Enter');
  await expect(bens.getByRole('status')).toHaveText(
    'This buzz is done. $45.00 was added to Costs.',
  );
  await expect(card(anas, 'Cost')).toContainText('$45.00');
  expect(await ana.all('cost')).toMatchObject([
    { amountCents: 4500, paidBy: ben.id },
  ]);
});
