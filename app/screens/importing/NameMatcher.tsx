import type { ItemCategory } from '@household/core/models/records';
import { nameKey } from '@household/core/rules/spelling';
import { uniq } from 'es-toolkit/array/uniq';
import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import Button from '../../components/Button';
import Chips from '../../components/Chips';
import Field from '../../components/forms/Field';
import Page from '../../components/Page';
import RowList from '../../components/RowList';
import type { FoundName } from '../../data/importing/names';
import { categoryChoices } from '../../data/items';
import { useTheme } from '../../styles/theme';
import NameMatch from './NameMatch';
import type { ReviewProps } from './reviewProps';
import { useBackTo } from './useBackTo';

const styles = StyleSheet.create({ name: { paddingVertical: 12, gap: 8 } });

interface Props extends Pick<ReviewProps, 'edits' | 'onEdit'> {
  names: FoundName[];
  onDone: () => void;
  onBack?: () => void;
}

/** The step in which each name in the file is sent to an existing item, to a new item with its category, or to none. */
export default function NameMatcher({
  names,
  edits,
  onEdit,
  onDone,
  onBack,
}: Props): ReactNode {
  const { type } = useTheme();
  useBackTo(onBack);
  const newNames = names.filter(name => name.isNew);
  const categoryOf = ({ item, category }: FoundName): ItemCategory =>
    edits.categories.get(nameKey(item)) ?? category ?? 'other';

  function categoryChips(label: string, chosenFor: FoundName[]): ReactNode {
    const [first, second] = uniq(chosenFor.map(categoryOf));
    return (
      <Chips
        name={label}
        choices={categoryChoices}
        value={second ? undefined : first}
        onChange={(category = 'other') =>
          onEdit(before => ({
            ...before,
            categories: new Map([
              ...before.categories,
              ...chosenFor.map(
                ({ item }) => [nameKey(item), category] as const,
              ),
            ]),
          }))
        }
      />
    );
  }

  return (
    <Page
      title="Match names to items"
      scroll={false}
      footer={<Button label="Show the rows" onPress={onDone} />}
    >
      <RowList
        rows={names}
        header={
          <>
            <Text style={type.body}>
              Send each name in the file to an item that you have, to a new
              item, or to none.
            </Text>
            {newNames.length > 1 && (
              <Field label={`Category of all ${newNames.length} new items`}>
                {categoryChips('Category of all new items', newNames)}
              </Field>
            )}
          </>
        }
        renderRow={name => (
          <View style={styles.name}>
            <NameMatch name={name} onEdit={onEdit} />
            {name.isNew && categoryChips(`Category of ${name.item}`, [name])}
          </View>
        )}
      />
    </Page>
  );
}
