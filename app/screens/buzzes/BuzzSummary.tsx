import type { Buzz } from '@household/core/models/records';
import type { ReactNode } from 'react';
import { Text, View } from 'react-native';
import LinkedText from '../../components/LinkedText';
import MemberInitial from '../../components/MemberInitial';
import Tag from '../../components/Tag';
import { useHousehold, useMemberName } from '../../hooks/household';
import { useBuzzTags } from '../../hooks/useBuzzTags';
import { useHandedBackBy } from '../../hooks/useHandedBackBy';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';

export default function BuzzSummary({ buzz }: { buzz: Buzz }): ReactNode {
  const { type, box } = useTheme();
  const nameOf = useMemberName();
  const tags = useBuzzTags(buzz);
  const { userId } = useHousehold();
  const declinerId = useHandedBackBy(buzz);
  const sender = nameOf(buzz.senderId, 'you');

  let parties = `From ${sender} to ${nameOf(buzz.assigneeId, 'you')}`;
  if (declinerId) parties = `${nameOf(declinerId)} handed it back to ${sender}`;
  else if (buzz.senderId === buzz.assigneeId)
    parties =
      buzz.senderId === userId ? 'Your own task' : `${sender}’s own task`;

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
        <MemberInitial userId={declinerId ?? buzz.senderId} size={24} />
        <Text style={[type.detail, layout.shrink]}>{parties}</Text>
      </View>
      {buzz.notes ? (
        <LinkedText style={type.body}>{buzz.notes}</LinkedText>
      ) : null}
    </View>
  );
}
