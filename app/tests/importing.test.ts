import { Paths } from 'expo-file-system';
import {
  createHousehold,
  openAs,
  openTab,
  press,
  synced,
  system,
  text,
} from './support/phone';

test('a sheet is picked, previewed and imported, and leaves no copy behind', async () => {
  const [ana] = await createHousehold('Ana');
  await openAs(ana);
  await openTab('More');
  await press(/^Costs/);
  await press('Import costs');
  const bytes = Buffer.from('Date,Work,Price\n5 Mar 2020,Ölwechsel,89.90');
  system.picked = {
    bytes,
    mimeType: 'text/comma-separated-values',
    name: 'Car.csv',
  };
  await press('Choose a file');
  await press('Import 1 cost');
  await text('1 cost added');
  await synced(ana, 'cost', [
    { date: '2020-03-05', description: 'Ölwechsel', amountCents: 8990 },
  ]);
  expect(Paths.cache.list().flatMap(folder => folder.list())).toEqual([]);
});
