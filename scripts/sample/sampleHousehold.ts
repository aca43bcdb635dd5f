import { DAY } from '@household/core/models/time';
import type { Services } from '@household/server/services/services';
import {
  type FilledHousehold,
  writeHouseholdPast,
} from '@household/server/testing/pastWriter';
import { addBuzzes } from './buzzes';
import { addCosts } from './costs';
import { addCheckups, addChores, addKid, addLists } from './routines';
import { SampleHome } from './sampleHome';
import { addItems, addParts, replaceFridge } from './stuff';

/** A lived-in home with dates relative to today. Its members are Alex, who owns it, Sam and Jordan. */
export function fillSampleHousehold(
  services: Services,
  timeZone: string = Intl.DateTimeFormat().resolvedOptions().timeZone,
): Promise<FilledHousehold> {
  const now = services.now();
  const founding = {
    household: { name: 'Maple Street', zip: '55401' },
    people: ['Alex', 'Sam', 'Jordan'].map(name => ({
      name,
      email: `${name.toLowerCase()}@example.com`,
      timeZone,
    })),
    at: now - 1500 * DAY,
  };
  return writeHouseholdPast(services, founding, async past => {
    const home = new SampleHome(past, now, services.settings);
    const items = await addItems(home);
    await addParts(home, items);
    await addCosts(home, items);
    await replaceFridge(home, items);
    await addCheckups(home, items);
    await addChores(home);
    await addLists(home);
    await addKid(home);
    await addBuzzes(home, items);
  });
}
