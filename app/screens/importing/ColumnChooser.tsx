import {
  type Column,
  columnNames,
  columns,
  type SheetLayout,
} from '@household/core/models/importing';
import { type ReactNode, useState } from 'react';
import { Text } from 'react-native';
import Button from '../../components/Button';
import Field from '../../components/forms/Field';
import Opener from '../../components/forms/Opener';
import Page from '../../components/Page';
import Sheet from '../../components/Sheet';
import Tick from '../../components/Tick';
import { useTheme } from '../../styles/theme';

const nameOf = (column: Column | null): string =>
  column ? columnNames[column] : 'Leave out';

interface Props {
  layout: SheetLayout;
  message: string;
  onChosen: (columns: (Column | null)[]) => unknown;
  /** Ways out other than choosing. */
  children: ReactNode;
}

/** The page where the user says what each of the file's columns holds. */
export default function ColumnChooser({
  layout,
  message,
  onChosen,
  children,
}: Props): ReactNode {
  const { type } = useTheme();
  const [holds, setHolds] = useState(
    layout.columns.map(column => column.holds),
  );
  const [open, setOpen] = useState<number | null>(null);
  const labelAt = (at: number): string =>
    layout.columns[at]?.heading || `Column ${at + 1}`;
  const isEnough = holds.includes('date') && holds.includes('amount');

  function choose(column: Column | null): void {
    const others = holds.map(held => (held === column ? null : held));
    setHolds(others.map((held, at) => (at === open ? column : held)));
    setOpen(null);
  }

  return (
    <Page
      title="Match the columns"
      footer={
        <>
          {!isEnough && (
            <Text style={[type.detail, type.centred]}>
              It needs a date and an amount.
            </Text>
          )}
          <Button
            label="Show the rows"
            disabled={!isEnough}
            onPress={() => onChosen(holds)}
          />
        </>
      }
    >
      <Text style={type.body}>{message}</Text>
      {layout.columns.map(({ heading, example }, at) =>
        heading || example ? (
          <Field
            // eslint-disable-next-line react/no-array-index-key -- a column is known by its place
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
      {children}
      {open !== null && (
        <Sheet title={labelAt(open)} onClose={() => setOpen(null)}>
          {[...columns, null].map(column => (
            <Tick
              key={column}
              label={nameOf(column)}
              checked={holds[open] === column}
              onChange={() => choose(column)}
            />
          ))}
        </Sheet>
      )}
    </Page>
  );
}
