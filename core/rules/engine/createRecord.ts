import {
  editableFields,
  type EditableType,
  type FieldsOf,
  type RecordOf,
} from '../../models/records';
import { type RecordDefinition, editRuleOf } from './recordDefinition';
import type { Draft } from './draft';
import { withCheckedLinks } from './links';
import { parseOrRefuse } from './refusal';

/** Creates a record from the given fields and its type's defaults. Both PUTs and actions use this. */
export function createRecord<T extends EditableType>(
  draft: Draft,
  definition: RecordDefinition<T>,
  given: Partial<FieldsOf<T>>,
  updatedAt: string,
  id: string = draft.context.newId(),
): void {
  const { type, defaults } = definition;
  const rule = editRuleOf(definition);
  const fields = parseOrRefuse<unknown>(editableFields[type], {
    ...defaults,
    ...rule.workedOut?.(draft, given, updatedAt),
    ...given,
  }) as FieldsOf<T> & Partial<RecordOf<T>>;
  const { householdId } = draft.context;
  const linked = withCheckedLinks(draft, definition, fields);
  draft.save(
    type,
    rule.create(draft, { id, householdId, updatedAt, ...linked }),
  );
}
