import { editableFields, type List } from '@household/core/models/records';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import ChipsField from '../../components/forms/ChipsField';
import RecordEditor from '../../components/forms/RecordEditor';
import TextField from '../../components/forms/TextField';
import TickField from '../../components/forms/TickField';
import { choicesOf } from '../../data/wording';
import type { ScreenProps } from '../routes';

const kinds = choicesOf(editableFields.list.shape.kind.options);

function ForPartsField(): ReactNode {
  return useWatch<List, 'kind'>({ name: 'kind' }) === 'shopping' ? (
    <TickField name="forParts" label="Parts that run low go here" />
  ) : null;
}

export default function ListEditor({
  route,
}: ScreenProps<'ListEditor'>): ReactNode {
  const { id } = route.params ?? {};
  return (
    <RecordEditor
      type="list"
      id={id}
      schema={editableFields.list}
      initial={list => ({
        title: list?.title ?? '',
        kind: list?.kind ?? 'shopping',
        forParts: list?.forParts ?? false,
      })}
      page="ListDetail"
    >
      <TextField
        name="title"
        label="Title"
        placeholder="Groceries"
        autoFocus={!id}
      />
      <ChipsField name="kind" label="Kind" choices={kinds} />
      <ForPartsField />
    </RecordEditor>
  );
}
