import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Directory, File, Paths } from 'expo-file-system';
import { Linking, Share } from 'react-native';
import { photoOf, pickerState, sidesOf } from './support/nativeFiles';
import {
  backend,
  button,
  createHousehold,
  killApp,
  launch,
  openAs,
  openTab,
  press,
  synced,
  system,
  text,
} from './support/phone';

const pdf = {
  bytes: Buffer.from('%PDF-1.4\nManual'),
  mimeType: 'application/pdf',
};
const SENT_MANUAL = /^Manual, \w+ \d+$/;

const filesIn = folder =>
  folder
    .list()
    .flatMap(entry =>
      entry instanceof Directory ? filesIn(entry) : entry.uri,
    );
const emptyCache = () => Paths.cache.list().forEach(entry => entry.delete());

async function showFurnace() {
  await openTab('Stuff');
  await press(/Furnace/);
}

async function openFurnace() {
  const [ana] = await createHousehold('Ana');
  await ana.put('item', { name: 'Furnace' });
  await openAs(ana);
  await showFurnace();
  return ana;
}

async function attach(source, picked) {
  system.picked = picked;
  await press('Add attachment');
  await press(source);
}

const sheetClosed = () =>
  waitFor(() => expect(screen.queryByText('Take a photo')).toBeNull());

test('a photo is resized, shows its progress, and is shared from the viewer', async () => {
  const ana = await openFurnace();
  let letGo;
  system.transfersWaitFor = new Promise(resolve => {
    letGo = resolve;
  });
  await attach('Take a photo', {
    bytes: photoOf(3024, 4032),
    mimeType: 'image/heic',
  });
  await press('Photo, Sending 50%');
  expect(filesIn(Paths.cache)).toEqual([]);
  letGo();
  await synced(ana, 'attachment', [{ kind: 'photo', mime: 'image/jpeg' }]);
  await waitFor(() => expect(filesIn(Paths.document)).toEqual([]));

  await press('Share');
  await waitFor(() => expect(system.shared).toHaveLength(1));
  expect(system.shared[0].uri).toMatch(/^file:.*\.jpg$/);
  expect(sidesOf(system.shared[0].bytes)).toEqual({
    width: 1536,
    height: 2048,
  });
});

test('a long screenshot is cut into pages at its full width', async () => {
  const ana = await openFurnace();
  await attach('Choose a photo', {
    bytes: photoOf(1170, 5000),
    mimeType: 'image/jpeg',
  });
  await sheetClosed();
  await synced(ana, 'attachment', [{}, {}, {}]);
  await press(/^Page 3 of 3/);
  await press('Share');
  await waitFor(() => expect(system.shared).toHaveLength(1));
  expect(sidesOf(system.shared[0].bytes)).toEqual({
    width: 1170,
    height: 1731,
  });
});

test('an upload survives a restart and an emptied cache, and its copy goes when it is deleted', async () => {
  const ana = await openFurnace();
  backend.link.setOffline(true);
  await attach('Choose a PDF', pdf);
  await button('Manual, Waiting');
  killApp();
  emptyCache();

  backend.link.setOffline(false);
  await launch();
  await synced(ana, 'attachment', [{ sizeBytes: pdf.bytes.length }]);
  await waitFor(() => expect(filesIn(Paths.document)).toEqual([]));
  emptyCache();
  await showFurnace();
  await press(SENT_MANUAL);
  await waitFor(() => expect(system.shared).toMatchObject([pdf]));

  const copies = new Directory(Paths.cache, 'attachments');
  expect(filesIn(copies)).toHaveLength(1);
  const [{ id }] = await ana.all('attachment');
  await ana.ok('DELETE', `/records/attachment/${id}`);
  await waitFor(() => expect(filesIn(copies)).toEqual([]));
});

test('an upload that version 1 left waiting is sent', async () => {
  const ana = await openFurnace();
  const [{ id: itemId, householdId }] = await ana.all('item');
  killApp();
  const scope = [backend.link.url, ana.id, householdId].join(' ');
  const id = '0b6c0e52-3f0c-4a0e-9d0a-5a1f6c1d2e3f';
  const name = `1799217024000_${id}_${itemId}_manual_application.pdf`;
  const file = new File(
    Paths.document,
    'uploads',
    scope.replace(/\W/g, '-'),
    name,
  );
  file.create({ intermediates: true });
  file.write(new Uint8Array(pdf.bytes));
  await launch();
  await synced(ana, 'attachment', [
    {
      id,
      itemId,
      kind: 'manual',
      mime: pdf.mimeType,
      sizeBytes: pdf.bytes.length,
    },
  ]);
  await waitFor(() => expect(filesIn(Paths.document)).toEqual([]));
});

test('a refused upload says why, and is kept through a restart until it is deleted', async () => {
  await openFurnace();
  const bytes = Buffer.from('Just words');
  await attach('Choose a PDF', { ...pdf, bytes });
  await text('A manual was not added. Only photos and PDFs');
  killApp();
  await launch();
  await showFurnace();
  await press('Manual, Not saved');
  await text('Only photos and PDFs');
  await press('Open or share');
  await waitFor(() => expect(system.shared).toMatchObject([{ bytes }]));
  await press('Delete manual');
  await press('Delete');
  await waitFor(() => expect(filesIn(Paths.document)).toEqual([]));
});

test('several files keep their names, and one is renamed while it is on its way', async () => {
  const ana = await openFurnace();
  let letGo;
  system.transfersWaitFor = new Promise(resolve => {
    letGo = resolve;
  });
  await attach('Choose a PDF', [
    { ...pdf, name: 'scan0001.pdf' },
    { ...pdf, name: 'Install guide.pdf' },
  ]);
  await sheetClosed();
  expect(performance.now()).toBeGreaterThan(pickerState.goneAt);
  await press('Rename, share or delete scan0001.pdf');
  await press('Rename');
  fireEvent.changeText(screen.getByLabelText('Name'), 'Boiler manual');
  await press('Save');
  await text('Boiler manual');
  letGo();
  await waitFor(async () =>
    expect((await ana.all('attachment')).map(file => file.name).sort()).toEqual(
      ['Boiler manual', 'Install guide.pdf'],
    ),
  );
  await press('Open or share');
  await waitFor(() => expect(system.shared).toHaveLength(1));
  expect(decodeURI(system.shared[0].uri)).toMatch(/\/Boiler manual\.pdf$/);
});

test('denied access and full storage say so', async () => {
  await openFurnace();
  system.cameraAllowed = false;
  await attach('Take a photo', null);
  await text(/may not use your camera/);
  await press('Open settings');
  expect(Linking.openSettings).toHaveBeenCalled();

  system.picked = Object.assign(new Error('User rejected permissions'), {
    code: 'ERR_USER_REJECTED_PERMISSIONS',
  });
  await press('Choose a photo');
  await text(/may not use your photos/);

  Object.assign(system, { picked: pdf, freeBytes: 5 });
  await press('Choose a PDF');
  await text(/storage is full/);
  expect(screen.queryByText('Waiting')).toBeNull();
});

test('the invite goes to the share sheet, and signing out leaves no file behind', async () => {
  const sharing = jest.spyOn(Share, 'share').mockResolvedValue({});
  const ana = await openFurnace();
  await attach('Choose a PDF', pdf);
  await sheetClosed();
  await press(SENT_MANUAL);
  await waitFor(() => expect(system.shared).toHaveLength(1));
  system.transfersWaitFor = new Promise(() => {});
  await attach('Choose a PDF', pdf);
  await sheetClosed();
  await button('Manual, Sending 50%');

  await press('Back');
  await openTab('More');
  await press(/Settings/);
  const { inviteCode } = await ana.ok('GET', '/households/invite');
  await text(inviteCode);
  await press('Share invite');
  expect(sharing.mock.lastCall[0].message).toContain(
    `${backend.link.url}/join/${inviteCode}`,
  );

  await press('Sign out');
  await text(/^1 file not yet sent/);
  await press('Sign out anyway');
  await button('Send me a code');
  expect([Paths.document, Paths.cache].flatMap(filesIn)).toEqual([]);
});
