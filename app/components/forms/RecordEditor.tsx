import type {
  EditableType,
  FieldsOf,
  RecordOf,
} from '@household/core/models/records';
import { recordDefinitions } from '@household/core/rules/engine/recordDefinitions';
import { sameValue, valueOf } from '@household/core/rules/engine/fieldStamps';
import { survivingId } from '@household/core/rules/engine/mergedItems';
import { type ParamListBase, useNavigation } from '@react-navigation/native';
import type { NativeStackNavigationProp } from '@react-navigation/native-stack';
import { pickBy } from 'es-toolkit/object/pickBy';
import { type ReactNode, useState } from 'react';
import type { DefaultValues, FieldValues } from 'react-hook-form';
import type * as z from 'zod';
import { confirmFirst } from '../../context/confirmation';
import { useHousehold, useRecord } from '../../hooks/household';
import { useDelete } from '../../hooks/useDelete';
import { newId } from '../../utils/newId';
import Button from '../Button';
import MissingRecord from '../MissingRecord';
import FormPage from './FormPage';
import { useCheckedForm } from './useCheckedForm';
import { useLeaveGuard } from './useLeaveGuard';
import { useLiveDefaults } from './useLiveDefaults';

interface Props<T extends EditableType, Typed extends FieldValues> {
  type: T;
  /** Left out for a new record. */
  id?: string;
  schema: z.ZodType<Partial<FieldsOf<T>>, Typed>;
  /**
   * Returns the form's values for a record, or for a new one. It is called again whenever the record
   * changes.
   */
  initial: (record?: RecordOf<T>) => NoInfer<Typed>;
  saveLabel?: string;
  /** Asks before deleting. Most editors do not, because a delete can be undone. */
  confirmDelete?: () => Promise<boolean>;
  /** Lets the screen question the changed fields before saving. Returning false keeps the form open. */
  confirmSave?: (changed: Partial<FieldsOf<T>>) => Promise<boolean>;
  /** Files picked in the form, which are attached once the record is saved. */
  files?: { picked: readonly unknown[]; attachTo(id: string): Promise<void> };
  /** Runs after an edit, to save a value that only an action can change, such as a part's quantity. */
  alsoSave?: (
    changed: Partial<FieldsOf<T>>,
    all: Partial<FieldsOf<T>>,
  ) => Promise<void>;
  /** Whether the page holds a change outside its form fields, so that leaving must ask first. */
  hasOtherChanges?: boolean;
  /** The screen to open once a new record is saved. */
  page?: 'ItemDetail' | 'KidDetail' | 'ListDetail';
  /** Navigates after saving. The default is to go back. */
  afterSave?: (id: string) => void;
  children: ReactNode;
}

function changedPart<Fields extends object>(
  now: Fields,
  before: Partial<Fields> = {},
): Partial<Fields> {
  return pickBy(now, (value, name) => !sameValue(value, valueOf(before, name)));
}

function confirmRestore(noun: string): Promise<boolean> {
  return confirmFirst({
    title: `This ${noun} was deleted meanwhile`,
    message: 'You can restore it for everyone, with your changes.',
    yes: 'Restore and save',
    no: 'Not now',
    harmless: true,
  });
}

function OpenEditor<T extends EditableType, Typed extends FieldValues>({
  record,
  stored,
  type,
  schema,
  initial,
  saveLabel = 'Save',
  confirmDelete,
  confirmSave,
  files,
  alsoSave,
  hasOtherChanges = false,
  page,
  afterSave,
  children,
}: Props<T, Typed> & {
  /** The record as it was when the editor opened. */
  record?: RecordOf<T>;
  /** The record as it is now, unless it has been deleted. */
  stored?: RecordOf<T>;
}): ReactNode {
  const { noun, undeletable } = recordDefinitions[type];
  const navigation = useNavigation<NativeStackNavigationProp<ParamListBase>>();
  const { sync, put, restore } = useHousehold();
  const deleteWithUndo = useDelete();
  // One id for the life of the form, so that a double tap makes one record.
  const [{ id, start }] = useState(() => ({
    id: record?.id ?? newId(),
    start: initial(record),
  }));
  const { methods, onSubmit } = useCheckedForm(
    schema,
    start as DefaultValues<Typed>,
  );
  const uneditedValues = useLiveDefaults(
    methods,
    start,
    stored && initial(stored),
  );
  const leave = useLeaveGuard(
    methods.formState.isDirty ||
      hasOtherChanges ||
      Boolean(files?.picked.length),
  );

  const save = onSubmit(async fields => {
    const seen = schema.safeParse(uneditedValues()).data;
    // Send only the changed fields, so that another member's change to a different field is kept.
    const changed = record ? changedPart(fields, seen) : fields;
    if (confirmSave && !(await confirmSave(changed))) return;
    const target = survivingId(sync.records, type, id);
    if (record && !sync.records.get(type, target)) {
      if (!(await confirmRestore(noun))) return;
      await restore(type, record);
    }
    if (Object.keys(changed).length > 0) await put(type, id, changed, { seen });
    if (record) await alsoSave?.(changed, fields);
    await files?.attachTo(id);
    if (page && !record) leave(() => navigation.replace(page, { id }));
    else leave(afterSave && (() => afterSave(id)));
  });

  const deleteRecord = async (): Promise<void> => {
    if (confirmDelete && !(await confirmDelete())) return;
    await deleteWithUndo(type, id);
    // The record's own page may lie beneath.
    const beneath = navigation.getState().routes.at(-2)?.params ?? {};
    leave(() => navigation.pop('id' in beneath && beneath.id === id ? 2 : 1));
  };

  return (
    <FormPage
      methods={methods}
      title={`${record ? 'Edit' : 'New'} ${noun}`}
      button={{ label: saveLabel, onPress: save }}
    >
      {children}
      {record && !undeletable ? (
        <Button
          look="danger"
          icon="trash-2"
          label={`Delete ${noun}`}
          onPress={deleteRecord}
        />
      ) : null}
    </FormPage>
  );
}

/** The page that creates, edits and deletes one record. Its children are the fields. */
export default function RecordEditor<
  T extends EditableType,
  Typed extends FieldValues,
>(props: Props<T, Typed>): ReactNode {
  const { type, id } = props;
  const stored = useRecord(type, id);
  // The form stays, with what was typed, even if the record is deleted meanwhile.
  const [record, setRecord] = useState(stored);
  if (stored && !record) setRecord(stored);
  if (id && !record)
    return <MissingRecord title={`Edit ${recordDefinitions[type].noun}`} />;
  return <OpenEditor {...props} record={record} stored={stored} />;
}
