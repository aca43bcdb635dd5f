import {
  type ColumnChoice,
  hasDateAndAmount,
  type SheetLayout,
} from '@household/core/models/importing';
import { type ReactNode, useState } from 'react';
import { Text } from 'react-native';
import Button from '../../components/Button';
import Page from '../../components/Page';
import { useTheme } from '../../styles/theme';
import TableColumns from './TableColumns';
import { useBackTo } from './useBackTo';

interface Props {
  layout: SheetLayout;
  message: string;
  onChosen: (columns: ColumnChoice[]) => unknown;
  onChooseFile: () => unknown;
  onBack?: () => void;
}

/** The page where the user says what each column of each of the file's tables holds. */
export default function ColumnChooser({
  layout: { tables, sheets },
  message,
  onChosen,
  onChooseFile,
  onBack,
}: Props): ReactNode {
  const { type } = useTheme();
  useBackTo(onBack);
  const asRead = tables.map(table => table.columns.map(({ holds }) => holds));
  const [choices, setChoices] = useState(asRead);
  const isEnough = choices.some(hasDateAndAmount);
  const isComplete = (holds: ColumnChoice = []): boolean =>
    hasDateAndAmount(holds) && holds.includes('description');
  const unclearFirst = [...tables.entries()].sort(
    ([a], [b]) => Number(isComplete(asRead[a])) - Number(isComplete(asRead[b])),
  );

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
            label="Continue"
            disabled={!isEnough}
            onPress={() => onChosen(choices)}
          />
        </>
      }
    >
      <Text style={type.body}>
        {message} Several amount columns, such as parts and labour, are added
        up.
      </Text>
      {unclearFirst.map(([at, table]) => (
        <TableColumns
          key={at}
          title={
            tables.length > 1
              ? table.sheets.flatMap(sheet => sheets[sheet] ?? []).join(', ') ||
                `Table ${at + 1}`
              : undefined
          }
          columns={table.columns}
          holds={choices[at] ?? []}
          onChange={changed =>
            setChoices(
              choices.map((holds, index) => (index === at ? changed : holds)),
            )
          }
        />
      ))}
      <Button look="link" label="Choose another file" onPress={onChooseFile} />
    </Page>
  );
}
