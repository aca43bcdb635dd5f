import type { Buzz } from '@household/core/models/records';
import { isOpen } from '@household/core/rules/buzzes/buzzAccess';
import { useNavigation } from '@react-navigation/native';
import { memo, type ReactNode } from 'react';
import {
  useHousehold,
  useMemberName,
  useMoney,
  useRecords,
} from '../hooks/household';
import { useBuzzCost } from '../hooks/useBuzzCost';
import { useBuzzTags } from '../hooks/useBuzzTags';
import { useHandedBackBy } from '../hooks/useHandedBackBy';
import { statusLooks } from '../data/buzzes';
import { latestFirst } from '../data/sorting';
import BuzzButton from './BuzzButton';
import Row from './Row';

function BuzzRow({ buzz }: { buzz: Buzz }): ReactNode {
  const navigation = useNavigation();
  const { userId } = useHousehold();
  const nameOf = useMemberName();
  const money = useMoney();
  const cost = useBuzzCost(isOpen(buzz) ? null : buzz.id);
  const tags = useBuzzTags(buzz);
  const { id, senderId, assigneeId } = buzz;
  const latest = useRecords(records =>
    latestFirst(records.children('buzzEvent', id), event => event.at).find(
      event => event.kind === 'replied' || event.kind === 'declined',
    ),
  );
  const handedBackBy = useHandedBackBy(buzz);
  const declinerId = isOpen(buzz) ? handedBackBy : null;
  const reply = latest?.kind === 'replied' || declinerId ? latest : undefined;
  const { icon, tone } = statusLooks[buzz.status];

  let parties = `${nameOf(senderId)} to ${nameOf(assigneeId)}`;
  if (buzz.status === 'done' && senderId === userId)
    parties = `${nameOf(assigneeId)} finished it`;
  else if (declinerId) parties = `${nameOf(declinerId)} can’t do it`;
  else if (senderId === userId)
    parties = `To ${nameOf(assigneeId, 'yourself')}`;
  else if (assigneeId === userId) parties = `From ${nameOf(senderId)}`;
  else if (assigneeId === senderId) parties = `${nameOf(senderId)}’s own task`;

  const otherId = declinerId ?? (assigneeId === userId ? senderId : assigneeId);
  // A reply needs no name if `parties` names its author and nobody else.
  const isOneNamed = declinerId || [senderId, assigneeId].includes(userId);
  const isAuthorNamed = isOneNamed && reply?.actorId === otherId;
  const speaker = reply && !isAuthorNamed ? `${nameOf(reply.actorId)}: ` : '';

  return (
    <Row
      title={buzz.title}
      detail={
        reply?.text && isOpen(buzz)
          ? `${parties}\n${speaker}“${reply.text}”`
          : parties
      }
      icon={icon}
      tone={tone}
      memberId={otherId}
      value={cost === undefined ? undefined : money(cost)}
      tags={tags}
      onPress={() => navigation.navigate('BuzzDetail', { id })}
    >
      <BuzzButton buzz={buzz} inRow />
    </Row>
  );
}

export default memo(BuzzRow);
