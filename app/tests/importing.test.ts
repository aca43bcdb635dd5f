import { Paths } from 'expo-file-system';
import {
  createHousehold,
  fill,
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

test('repairs older than their item are queried, and Back asks before a match is lost', async () => {
  const [ana] = await createHousehold('Ana');
  await ana.put('item', { name: 'Furnace', purchaseDate: '2023-10-01' });
  await openAs(ana);
  await openTab('More');
  await press(/^Costs/);
  await press('Import costs');
  system.picked = {
    bytes: Buffer.from(
      'Date,Item,Work,Price\n2015-03-05,Furnace,Fan,40\n2016-03-05,Furnace,Belt,about 85',
    ),
    mimeType: 'text/csv',
    name: 'House.csv',
  };
  await press('Choose a file');
  await text(/2 rows are from before this item was bought/);
  await press('Furnace: Furnace');
  await fill(/^Search/, 'Old furnace');
  await press('Add “Old furnace”');
  await press('Show the rows');
  await press('Back');
  await press('Keep editing');

  await press(/about 85/);
  await fill('Amount', '85');
  await press('Use this row');
  await press('Import 2 costs');
  await text('2 costs added');
  const old = (await ana.all('item')).find(item => item.name === 'Old furnace');
  await synced(ana, 'cost', [
    { amountCents: 4000, itemId: old.id },
    { amountCents: 8500, itemId: old.id },
  ]);
});
