import {
  button,
  card,
  expect,
  field,
  tab,
  test,
  text,
} from './support/fixtures';

test('screens have addresses, and back and reload work', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  const buzz = await api.put('buzz', { title: 'Fix sink', assigneeId: api.id });
  await tab(page, 'More').click();
  await button(page, /^All buzzes/).click();
  await button(page, /^Fix sink/).click();
  await expect(page).toHaveURL(`/buzz/${buzz.id}`);
  await page.goBack();
  await expect(page.getByRole('searchbox')).toBeVisible();
  await page.goForward();
  await page.reload();
  await expect(card(page, 'Summary')).toContainText('Fix sink');
  await button(page, 'Back').click();
  await expect(card(page, 'Buzzes to me')).toBeVisible();
});

test('an unknown address opens Home, and an unknown buzz says so', async ({
  members,
}) => {
  const [{ page }] = await members('Ana');
  await page.goto('/nowhere');
  await expect(text(page, 'No buzzes for you')).toBeVisible();
  await page.goto('/buzz/none');
  await expect(text(page, /This was deleted/)).toBeVisible();
});

test('the browser’s back button and reload ask before typed text is lost', async ({
  members,
}) => {
  const [{ page }] = await members('Ana');
  await button(page, 'Buzz').click();
  await field(page, 'Title').pressSequentially('Fix sink');
  await page.evaluate(() => window.history.back());
  await button(page, 'Keep editing').click();
  await expect(page).toHaveURL('/edit/buzz');

  const asked = page.waitForEvent('dialog');
  await page.evaluate(() => setTimeout(() => window.location.reload()));
  await (await asked).dismiss();
  await expect(field(page, 'Title')).toHaveValue('Fix sink');
});

test('it can be added to a home screen, and asks nothing of any other host', async ({
  members,
}) => {
  const [{ page, link }] = await members('Ana');
  const origins = new Set();
  page.on('request', request => origins.add(new URL(request.url()).origin));
  await page.goto('/costs', { waitUntil: 'networkidle' });
  const browser = await page.context().newCDPSession(page);
  const { errors, data } = await browser.send('Page.getAppManifest');
  expect(errors).toEqual([]);
  const { display, icons } = JSON.parse(data);
  expect(display).toBe('standalone');
  expect((await page.request.get(icons[0].src)).headers()['content-type']).toBe(
    'image/png',
  );
  expect([...origins]).toEqual([link.url]);
});

test('a browser whose language is “C” opens the app, in US formats', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  await api.put('buzz', {
    title: 'Mow',
    assigneeId: api.id,
    dueDate: '2020-03-23',
  });
  await page.addInitScript(() =>
    Object.defineProperty(navigator, 'languages', { value: ['C'] }),
  );
  await page.reload();
  await expect(text(page, 'Overdue since Mar 23, 2020')).toBeVisible();
});

test('a browser that blocks site data gets an error, not a blank page', async ({
  openDevice,
}) => {
  const { page } = await openDevice();
  await page.addInitScript(() =>
    ['localStorage', 'sessionStorage'].forEach(name =>
      Object.defineProperty(window, name, {
        get() {
          throw new DOMException('Access is denied.', 'SecurityError');
        },
      }),
    ),
  );
  await page.reload();
  await expect(text(page, /Access is denied/)).toBeVisible();
});
