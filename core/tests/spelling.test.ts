import { expect, test } from 'vitest';
import { nameKey } from '../rules/spelling';

test.each([
  ['Dishwasher', 'dish washer', 'Dish-washer'],
  ["Joe's HVAC", 'Joe’s HVAC', 'JOES H.V.A.C.'],
  ['Großer Kühlschrank', 'grosser kuhlschrank'],
  ['CR-V', 'CRV', 'ＣＲＶ'],
])('%s is one name however it is spelt', (...spellings) => {
  expect(new Set(spellings.map(nameKey)).size).toBe(1);
});

test('different names have different keys, in any script', () => {
  const names = ['', '?', '++', 'Car 1', 'Car 2', 'ガス', 'カス', '🚗', '🚙'];
  expect(new Set(names.map(nameKey)).size).toBe(names.length);
});
