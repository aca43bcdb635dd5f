import type { TrashEntry } from '@household/core/models/trash';
import { typesDeletedWith } from '@household/core/rules/engine/cascade';
import { recordDefinitions } from '@household/core/rules/engine/recordDefinitions';
import { upperFirst } from 'es-toolkit/string/upperFirst';
import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import Button from '../../components/Button';
import Tag from '../../components/Tag';
import { confirmFirst } from '../../context/confirmation';
import { useSession } from '../../context/session';
import { formatDay, formatMoment } from '../../data/dates';
import { backupNote } from '../../data/settingsWording';
import { useToday } from '../../hooks/clock';
import { useHousehold, useMemberName } from '../../hooks/household';
import { endToastAbout } from '../../interaction/toasts';
import { layout, TARGET } from '../../styles/shared';
import { useTheme } from '../../styles/theme';

const styles = StyleSheet.create({
  row: { paddingVertical: 12, gap: 2 },
  // As tall with the tag as with the buttons that it replaces.
  controls: { minHeight: TARGET, marginTop: 6, justifyContent: 'center' },
});

const outcomeTags = {
  restored: { label: 'Restored', tone: 'green' },
  erased: { label: 'Deleted for good', tone: 'grey' },
} as const;

export type Outcome = keyof typeof outcomeTags;

interface Props {
  entry: TrashEntry;
  outcome?: Outcome;
  onDone: (outcome: Outcome) => void;
}

export default function DeletedRow({
  entry,
  outcome,
  onDone,
}: Props): ReactNode {
  const theme = useTheme();
  const { call } = useHousehold();
  const backupDays = useSession(({ account }) => account?.backupDays);
  const { type, id, name, parentName, deletedAt, deletedBy } = entry;
  const who = useMemberName()(deletedBy, 'you');
  const when = formatMoment(deletedAt, useToday());
  const { noun } = recordDefinitions[type];
  const kind = upperFirst(noun);
  // A log entry's name is the day that it was done.
  const title = type === 'completion' ? formatDay(name) : name || kind;

  const restore = async (): Promise<void> => {
    await call('POST', `/deleted/${type}/${id}/restore`);
    endToastAbout(id);
    onDone('restored');
  };
  const erase = async (): Promise<void> => {
    const children = typesDeletedWith(type)
      .map(childType => recordDefinitions[childType].noun)
      .join(' and ');
    const rest = children && `, with every ${children} that it had`;
    const isSure = await confirmFirst({
      title: `Delete this ${noun} for good?`,
      message: `“${title}” is erased for everyone${rest}. This cannot be undone. ${backupNote(backupDays)}`,
      yes: 'Delete for good',
    });
    if (!isSure) return;
    await call('DELETE', `/deleted/${type}/${id}`);
    endToastAbout(id);
    onDone('erased');
  };

  return (
    <View role="group" aria-label={title} style={styles.row}>
      <Text numberOfLines={3} style={theme.type.name}>
        {title}
      </Text>
      <Text numberOfLines={3} style={theme.type.detail}>
        {parentName ? `${kind} · ${parentName}` : kind}
      </Text>
      <Text style={theme.type.detail}>
        Deleted by {who} · {when}
      </Text>
      <View aria-live="polite" style={styles.controls}>
        <View style={layout.wrap}>
          {outcome ? (
            <Tag {...outcomeTags[outcome]} />
          ) : (
            <>
              <Button
                compact
                look="quiet"
                label="Restore"
                name={`Restore: ${title}`}
                onPress={restore}
              />
              <Button
                compact
                look="danger"
                label="Delete for good"
                name={`Delete for good: ${title}`}
                onPress={erase}
              />
            </>
          )}
        </View>
      </View>
    </View>
  );
}
