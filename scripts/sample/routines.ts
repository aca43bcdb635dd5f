import type { FieldsOf, KidChore } from '@household/core/models/records';
import { addToDay } from '@household/core/rules/days';
import type { SampleHome } from './sampleHome';
import type { ItemIds } from './stuff';

export async function addCheckups(
  home: SampleHome,
  ids: ItemIds,
): Promise<void> {
  const checkups = [
    ['Change the furnace filter', ids.furnace, 3, -2, home.alex],
    ['Clean the dishwasher filter', ids.dishwasher, 1, 9, home.jordan],
    ['Oil change', ids.car, 6, 47, home.sam],
    ['Flush the water heater', ids.heater, 12, 120, home.alex],
    ['Test the smoke detectors', null, 12, 21, null],
  ] as const;
  for (const [title, itemId, months, dueIn, assignee] of checkups) {
    const lastDue = addToDay(home.inDays(dueIn), -months, 'months');
    const past = home.ago(Date.parse(home.today) - Date.parse(lastDue));
    const checkup = await past.put(home.alex, 'checkup', {
      title,
      itemId,
      intervalCount: months,
      intervalUnit: 'months',
      nextDue: lastDue,
      assigneeId: assignee?.userId ?? null,
    });
    await past.act(assignee ?? home.sam, 'completeCheckup', checkup, {
      date: lastDue,
    });
  }
}

export async function addChores(home: SampleHome): Promise<void> {
  const { alex, sam, jordan } = home;
  const chores = [
    ['Take out the trash', 1, 0, [alex, sam, jordan]],
    ['Vacuum downstairs', 1, 2, [sam, jordan]],
    ['Clean the bathroom', 2, 4, [jordan, alex, sam]],
    ['Water the plants', 1, 5, [alex, sam]],
  ] as const;
  for (const [title, weeks, dueIn, rotation] of chores) {
    // Two whole rounds, so that it is the first member's turn again.
    const turns = [...rotation, ...rotation];
    let days = turns.length * weeks * 7 - dueIn;
    const chore = await home.daysAgo(days).put(alex, 'choreRule', {
      title,
      intervalCount: weeks,
      intervalUnit: 'weeks',
      startDate: home.inDays(-days),
      rotation: rotation.map(member => member.userId),
    });
    for (const member of turns) {
      const date = home.inDays(-days);
      await home.daysAgo(days).act(member, 'completeChore', chore, { date });
      days -= weeks * 7;
    }
  }
}

export async function addLists(home: SampleHome): Promise<void> {
  const lists: [
    Partial<FieldsOf<'list'>>,
    open: string[],
    checked: string[],
  ][] = [
    [
      { title: 'Groceries', kind: 'shopping' },
      ['Milk', 'Eggs', 'Coffee beans', 'Apples', 'Dish soap'],
      ['Bread', 'Olive oil'],
    ],
    [
      { title: 'Hardware store', kind: 'shopping' },
      ['Plumber’s tape', 'Picture hooks'],
      ['Wood glue'],
    ],
    [
      { title: 'Paint the hallway', kind: 'project' },
      ['Tape the trim', 'Two coats', 'Rehang the photos'],
      ['Pick a shade', 'Fill the nail holes'],
    ],
  ];
  const past = home.daysAgo(1);
  for (const [fields, open, checked] of lists) {
    const list = await past.put(home.sam, 'list', fields);
    for (const text of [...open, ...checked]) {
      const entry = { listId: list.id, text, checked: checked.includes(text) };
      await past.put(home.sam, 'listEntry', entry);
    }
  }
}

export async function addKid(home: SampleHome): Promise<void> {
  const { sam } = home;
  const start = home.daysAgo(10);
  const kid = await start.put(sam, 'kid', { name: 'Mia', color: 'purple' });
  const addChore = (title: string, repeatDaily: boolean): Promise<KidChore> =>
    start.put(sam, 'kidChore', { kidId: kid.id, title, repeatDaily });
  const catChore = await addChore('Feed the cat', true);
  const bedChore = await addChore('Make the bed', true);
  await addChore('Sort the toy box', false);
  for (let days = 8; days >= 0; days -= 1) {
    const past = home.daysAgo(days);
    const tap = { date: home.inDays(-days) };
    await past.act(sam, 'tickKidChore', catChore, tap);
    if (days > 0) await past.act(sam, 'tickKidChore', bedChore, tap);
    if (days === 4) {
      await past.act(sam, 'emptyJar', kid, { note: 'Trip to the ice rink' });
    }
  }
}
