import {
  createHousehold,
  openAs,
  openTab,
  press,
  synced,
  system,
} from './support/phone';

jest.mock('expo/src/environment/ExpoGo', () => ({
  isRunningInExpoGo: () => true,
  getExpoGoProjectConfig: () => null,
}));

test('a picked PDF is attached in Expo Go', async () => {
  const [ana] = await createHousehold('Ana');
  await ana.put('item', { name: 'Furnace' });
  await openAs(ana);
  await openTab('Stuff');
  await press(/Furnace/);
  const bytes = Buffer.from('%PDF-1.4\nManual');
  system.picked = { bytes, mimeType: 'application/pdf', name: 'Manual.pdf' };
  await press('Add attachment');
  await press('Choose a PDF');
  await synced(ana, 'attachment', [
    { name: 'Manual.pdf', sizeBytes: bytes.length },
  ]);
});
