import type { Buzz } from '@household/core/models/records';
import type { ReactNode } from 'react';
import { Text, View } from 'react-native';
import Tag from '../../components/Tag';
import { useMemberName } from '../../hooks/household';
import { useBuzzTags } from '../../hooks/useBuzzTags';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';

export default function BuzzSummary({ buzz }: { buzz: Buzz }): ReactNode {
  const { type, box } = useTheme();
  const nameOf = useMemberName();
  const tags = useBuzzTags(buzz);
  const self = buzz.senderId === buzz.assigneeId ? 'yourself' : 'you';
  return (
    <View role="group" aria-label="Summary" style={[box.card, layout.stack]}>
      <View style={layout.wrap}>
        {tags.map(tag => (
          <Tag key={tag.label} {...tag} />
        ))}
      </View>
      <Text
        role="heading"
        aria-level={2}
        selectable
        style={[type.heading, { fontSize: 22 }]}
      >
        {buzz.title}
      </Text>
      <Text style={type.detail}>
        From {nameOf(buzz.senderId, 'you')} to {nameOf(buzz.assigneeId, self)}
      </Text>
      {buzz.notes ? (
        <Text selectable style={type.body}>
          {buzz.notes}
        </Text>
      ) : null}
    </View>
  );
}
