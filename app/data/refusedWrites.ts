import { actions, type Change } from '@household/core/models/changes';
import {
  editableFields,
  type EditableType,
} from '@household/core/models/records';
import * as z from 'zod';

/** What its author typed into a write, to hand back when it is refused. */
export function typedTextOf(
  change: Change,
  money: (cents: number) => string,
): string {
  const schema: z.ZodObject | undefined =
    'type' in change
      ? editableFields[change.type as EditableType]
      : actions[change.name].body;
  return Object.entries(schema?.shape ?? {})
    .map(([name, field]) => {
      const value = change.body[name];
      if (typeof value === 'number' && name.endsWith('Cents'))
        return money(value);
      // Ids, days and choices have schemas of other kinds.
      return field instanceof z.ZodString && value;
    })
    .filter(Boolean)
    .join('\n');
}
