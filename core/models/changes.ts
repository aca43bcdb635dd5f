import * as z from 'zod';
import {
  amountCents,
  day,
  id,
  instant,
  line,
  optionalLine,
  wholeNumber,
} from './fields';
import { MAX_QUANTITY } from './limits';
import { editableFields, type RecordType } from './records';

const tapped = z.object({ at: instant.optional(), date: day.optional() });
const completed = tapped.extend({
  dueDate: day.optional(),
  completionId: id.optional(),
});
const undone = completed.extend({ dueDate: day });

/** Every action, with its route and body. The server's routes and the app's requests both come from here. */
export const actions = {
  acceptBuzz: { type: 'buzz', path: '/buzzes/:id/on-it', body: tapped },
  cancelBuzz: { type: 'buzz', path: '/buzzes/:id/cancel', body: tapped },
  declineBuzz: {
    type: 'buzz',
    path: '/buzzes/:id/decline',
    body: tapped.extend({ text: optionalLine('reason', 200).optional() }),
  },
  nudgeBuzz: { type: 'buzz', path: '/buzzes/:id/nudge', body: tapped },
  replyToBuzz: {
    type: 'buzz',
    path: '/buzzes/:id/reply',
    body: tapped.extend({ text: line('reply', 200) }),
  },
  finishBuzz: {
    type: 'buzz',
    path: '/buzzes/:id/done',
    body: tapped.extend({
      costCents: amountCents.nullish(),
      costId: id.optional(),
      costDescription: editableFields.cost.shape.description.optional(),
      provider: editableFields.cost.shape.provider.optional(),
      providerPhone: editableFields.cost.shape.providerPhone.optional(),
      itemId: id.nullish(),
      costDate: day.optional(),
      costNotes: editableFields.cost.shape.notes.optional(),
      paidBy: id.nullish(),
    }),
  },
  mergeItem: {
    type: 'item',
    path: '/items/:id/merge',
    body: tapped.extend({ intoId: id }),
  },
  completeCheckup: {
    type: 'checkup',
    path: '/checkups/:id/complete',
    body: completed,
  },
  completeChore: {
    type: 'choreRule',
    path: '/chores/:id/complete',
    body: completed,
  },
  undoCheckup: { type: 'checkup', path: '/checkups/:id/undo', body: undone },
  undoChore: { type: 'choreRule', path: '/chores/:id/undo', body: undone },
  setChoreTurn: {
    type: 'choreRule',
    path: '/chores/:id/turn',
    body: tapped.extend({ userId: id }),
  },
  adjustPart: {
    type: 'part',
    path: '/parts/:id/adjust',
    body: tapped.extend({ delta: wholeNumber(-MAX_QUANTITY, MAX_QUANTITY) }),
  },
  recountPart: {
    type: 'part',
    path: '/parts/:id/recount',
    body: tapped.extend({ quantity: editableFields.part.shape.quantity }),
  },
  clearTicked: {
    type: 'list',
    path: '/lists/:id/clear-ticked',
    body: tapped.extend({ clearId: id.optional() }),
  },
  restoreCleared: {
    type: 'list',
    path: '/lists/:id/restore-cleared',
    body: tapped.extend({ clearId: id }),
  },
  tickKidChore: {
    type: 'kidChore',
    path: '/kid-chores/:id/tick',
    body: tapped,
  },
  untickKidChore: {
    type: 'kidChore',
    path: '/kid-chores/:id/untick',
    body: tapped,
  },
  emptyJar: {
    type: 'kid',
    path: '/kids/:id/empty-jar',
    body: tapped.extend({
      note: optionalLine('reward note', 200),
      jarRound: z.int().optional(),
    }),
  },
} as const satisfies Record<
  string,
  { type: RecordType; path: string; body: z.ZodType }
>;

export type ActionName = keyof typeof actions;
export type ActionBody<N extends ActionName> = {
  [K in ActionName]: z.infer<(typeof actions)[K]['body']>;
}[N];

export const actionNames = Object.keys(actions) as ActionName[];

/** A write, as the app queues it and the server receives it. Its body is checked when it is applied. */
export type Change = { id: string; body: Record<string, unknown> } & (
  | { name: 'put' | 'delete' | 'restore'; type: RecordType }
  | { name: ActionName }
);

export function typeChangedBy(change: Change): RecordType {
  return 'type' in change ? change.type : actions[change.name].type;
}
