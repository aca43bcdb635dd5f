import { uniq } from 'es-toolkit/array/uniq';
import { xor } from 'es-toolkit/array/xor';
import { type ReactNode, useMemo } from 'react';
import { Text, View } from 'react-native';
import Button from '../../components/Button';
import Chips from '../../components/Chips';
import Field from '../../components/forms/Field';
import Tick from '../../components/Tick';
import type { FoundName } from '../../data/importing/names';
import { counted } from '../../data/wording';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';
import NameMatch from './NameMatch';
import type { ReviewProps } from './reviewProps';

const dateOrders = [
  { label: 'Month first', value: false },
  { label: 'Day first', value: true },
];

interface Props extends Omit<ReviewProps, 'selection'> {
  names: FoundName[];
  onMatchNames: () => void;
}

/** Says how the file was read, and lets the user change its sheets, the order of day and month, the items and the columns. */
export default function ReadingCard({
  sheet,
  reply,
  names,
  edits,
  onEdit,
  onMatchNames,
  onChangeColumns,
}: Props): ReactNode {
  const { type, box } = useTheme();
  const { dateOrder, remarks } = reply;
  const sheets = useMemo(
    () =>
      uniq(
        [
          ...reply.rows,
          ...reply.repeatedRows,
          ...reply.problems.map(({ draft }) => draft),
        ].map(row => row.sheet),
      ).sort((a, b) => a - b),
    [reply],
  );
  const newItems = uniq(
    names.filter(name => name.isNew).map(name => name.item),
  );
  const unnamed = names.find(name => !name.id);
  return (
    <View style={[box.card, layout.stack]}>
      {sheets.length > 1 && (
        <Field label="Sheets">
          <View>
            {sheets.map(at => (
              <Tick
                key={at}
                label={reply.layout.sheets[at] ?? ''}
                checked={!edits.untickedSheets.includes(at)}
                onChange={() =>
                  onEdit(before => ({
                    ...before,
                    untickedSheets: xor(before.untickedSheets, [at]),
                  }))
                }
              />
            ))}
          </View>
        </Field>
      )}
      {dateOrder ? (
        <Field label={`Dates such as ${dateOrder.example}`}>
          <Chips
            name="Order of day and month"
            choices={dateOrders}
            value={dateOrder.dayFirst}
            onChange={dayFirst =>
              dayFirst !== dateOrder.dayFirst && sheet.answer({ dayFirst })
            }
          />
        </Field>
      ) : (
        <Text style={type.detail}>
          The order of day and month is clear in every date.
        </Text>
      )}
      {unnamed && <NameMatch name={unnamed} onEdit={onEdit} />}
      {newItems.length > 0 && (
        <Text numberOfLines={4} style={type.detail}>
          {counted(newItems.length, 'new item')}: {newItems.join(', ')}.
        </Text>
      )}
      {remarks.map(remark => (
        <Text key={remark} style={type.detail}>
          {remark}
        </Text>
      ))}
      <View style={layout.wrap}>
        <Button
          compact
          look="quiet"
          label="Change items"
          onPress={onMatchNames}
        />
        <Button
          compact
          look="quiet"
          label="Change columns"
          onPress={onChangeColumns}
        />
      </View>
    </View>
  );
}
