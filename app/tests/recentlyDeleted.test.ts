import { screen } from '@testing-library/react-native';
import {
  backend,
  createHousehold,
  openAs,
  openTab,
  press,
  synced,
  text,
} from './support/phone';

let ana;

beforeEach(async () => {
  [ana] = await createHousehold('Ana');
  const { id: listId } = await ana.put('list', { title: 'Groceries' });
  await ana.put('listEntry', { listId, text: 'Milk' });
  await openAs(ana);
  await openTab('Lists');
  await press(/^Groceries/);
  await press('Edit list');
  await press('Delete list');
  await synced(ana, 'listEntry', []);
});

test('Undo brings a deleted list back with its entries, offline', async () => {
  backend.link.setOffline(true);
  await press('Undo');
  await press(/^Groceries/);
  expect(await text('Milk')).toBeVisible();
});

test('Recently deleted restores a list with its entries', async () => {
  await openTab('More');
  await press(/^Recently deleted/);
  await press('Restore: Groceries');
  await text('Restored');
  expect(screen.queryByRole('button', { name: 'Undo' })).toBeNull();
  expect(await ana.all('listEntry')).toMatchObject([{ text: 'Milk' }]);
});
