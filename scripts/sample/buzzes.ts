import type { Buzz, FieldsOf } from '@household/core/models/records';
import { HOUR, MINUTE } from '@household/core/models/time';
import { noteDelivery } from '@household/core/rules/buzzes/buzz';
import type {
  PastWriter,
  Resident,
} from '@household/server/testing/pastWriter';
import type { SampleHome } from './sampleHome';
import type { ItemIds } from './stuff';

export async function addBuzzes(home: SampleHome, ids: ItemIds): Promise<void> {
  const { alex, sam, jordan } = home;
  const hoursAgo = (hours: number): PastWriter => home.ago(hours * HOUR);

  async function send(
    hours: number,
    sender: Resident,
    assignee: Resident,
    fields: Partial<FieldsOf<'buzz'>>,
  ): Promise<Buzz> {
    const buzz = await hoursAgo(hours).put(sender, 'buzz', {
      ...fields,
      assigneeId: assignee.userId,
    });
    await home
      .ago(hours * HOUR - MINUTE)
      .run(assignee, draft => noteDelivery(draft, buzz.id, 'delivered'));
    return buzz;
  }

  function reply(
    hours: number,
    who: Resident,
    buzz: Buzz,
    text: string,
  ): Promise<Buzz> {
    return hoursAgo(hours).act(who, 'replyToBuzz', buzz, { text });
  }

  const parcel = await send(150, sam, jordan, { title: 'Pick up the parcel' });
  await reply(149, jordan, parcel, 'It came to the door after all.');
  await hoursAgo(148.5).act(sam, 'cancelBuzz', parcel);

  const bulb = await send(100, jordan, alex, { title: 'Porch light is out' });
  await hoursAgo(99).act(alex, 'acceptBuzz', bulb);
  await hoursAgo(96).act(alex, 'finishBuzz', bulb);

  const hose = await send(28, alex, sam, {
    title: 'Replace the washer hose',
    notes: 'There is a bulge near the tap end.',
    itemId: ids.washer,
  });
  await hoursAgo(27).act(sam, 'acceptBuzz', hose);
  await reply(25, sam, hose, 'Getting the braided steel kind.');
  await hoursAgo(3).act(sam, 'finishBuzz', hose, { costCents: 2449 });

  const sink = await send(22, sam, alex, {
    title: 'Fix the kitchen sink',
    notes: 'It drips under the cabinet. I put a bucket there for now.',
    itemId: ids.sink,
    dueDate: home.inDays(1),
  });
  await hoursAgo(21.5).act(alex, 'acceptBuzz', sink);
  await reply(21.4, alex, sink, 'The trap is cracked. I’ll get a new one.');
  await reply(21, sam, sink, 'Thanks! The wrench is in the garage.');

  const tires = await send(5, sam, jordan, {
    title: 'Check the tire pressure',
    itemId: ids.car,
    dueDate: home.inDays(3),
  });
  await hoursAgo(4).act(jordan, 'acceptBuzz', tires);

  await send(2, alex, sam, { title: 'Book the chimney sweep' });
  await send(0.3, sam, alex, {
    title: 'Bring in the recycling bins',
    notes: 'The truck has been.',
  });
}
