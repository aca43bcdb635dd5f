import type { Buzz } from '@household/core/models/records';
import type { ReactNode } from 'react';
import { Text, View } from 'react-native';
import LinkedText from '../../components/LinkedText';
import MemberInitial from '../../components/MemberInitial';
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
      <View style={layout.row}>
        <MemberInitial userId={buzz.senderId} size={24} />
        <Text style={[type.detail, layout.shrink]}>
          From {nameOf(buzz.senderId, 'you')} to {nameOf(buzz.assigneeId, self)}
        </Text>
      </View>
      {buzz.notes ? (
        <LinkedText style={type.body}>{buzz.notes}</LinkedText>
      ) : null}
    </View>
  );
}
