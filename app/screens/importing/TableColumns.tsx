import {
  type Column,
  type ColumnChoice,
  columnNames,
  columns as allFields,
  hasDateAndAmount,
  type SheetLayout,
  takesManyColumns,
} from '@household/core/models/importing';
import { type ReactNode, useState } from 'react';
import { Text, View } from 'react-native';
import Field from '../../components/forms/Field';
import Opener from '../../components/forms/Opener';
import Sheet from '../../components/Sheet';
import Tick from '../../components/Tick';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';

const nameOf = (field: Column | null): string =>
  field ? columnNames[field] : 'Leave out';

interface Props {
  /** Given only if the file has several tables. */
  title?: string;
  columns: SheetLayout['columns'];
  holds: ColumnChoice;
  onChange: (holds: ColumnChoice) => void;
}

/** One table's columns, each with a picker for the field that it holds. */
export default function TableColumns({
  title,
  columns,
  holds,
  onChange,
}: Props): ReactNode {
  const { type, box } = useTheme();
  const [open, setOpen] = useState<number | null>(null);
  const labelAt = (at: number): string =>
    columns[at]?.heading || `Column ${at + 1}`;

  function choose(field: Column | null): void {
    // The column that held this field until now is kept in the notes.
    const others = holds.map(held =>
      held && held === field && !takesManyColumns(held) ? 'notes' : held,
    );
    onChange(others.map((held, at) => (at === open ? field : held)));
    setOpen(null);
  }

  return (
    <View role="group" aria-label={title} style={[box.card, layout.stack]}>
      {title && (
        <Text role="heading" aria-level={2} style={type.heading}>
          {title}
        </Text>
      )}
      {columns.map(({ heading, example }, at) =>
        heading || example ? (
          <Field
            // eslint-disable-next-line react/no-array-index-key -- a column is identified by its position
            key={at}
            label={labelAt(at)}
            note={example ? `For example: ${example}` : 'Empty'}
          >
            <Opener
              label={labelAt(at)}
              value={nameOf(holds[at] ?? null)}
              icon="chevron-down"
              onPress={() => setOpen(at)}
            />
          </Field>
        ) : null,
      )}
      {title && !hasDateAndAmount(holds) && (
        <Text style={type.problem}>
          This table is left out unless it has a date and an amount.
        </Text>
      )}
      {open !== null && (
        <Sheet title={labelAt(open)} onClose={() => setOpen(null)}>
          {[...allFields, null].map(field => (
            <Tick
              key={field}
              label={nameOf(field)}
              detail={
                field === 'refunded'
                  ? 'Already taken off the amount'
                  : undefined
              }
              checked={holds[open] === field}
              onChange={() => choose(field)}
            />
          ))}
        </Sheet>
      )}
    </View>
  );
}
