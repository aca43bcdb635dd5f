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
  const isHandedBack = latest?.kind === 'declined' && senderId === assigneeId;
  const reply = latest?.kind === 'replied' || isHandedBack ? latest : undefined;
  const { icon, tone } = statusLooks[buzz.status];

  let parties = `${nameOf(senderId)} to ${nameOf(assigneeId)}`;
  if (buzz.status === 'done' && senderId === userId)
    parties = `${nameOf(assigneeId)} finished it`;
  else if (isHandedBack) parties = `${nameOf(latest.actorId)} can’t do it`;
  else if (senderId === userId)
    parties = `To ${nameOf(assigneeId, 'yourself')}`;
  else if (assigneeId === userId) parties = `From ${nameOf(senderId)}`;

  // The line above names the other person already.
  const isFromThem =
    reply?.actorId !== userId && [senderId, assigneeId].includes(userId);
  const speaker = reply && !isFromThem ? `${nameOf(reply.actorId)}: ` : '';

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
      memberId={assigneeId === userId ? senderId : assigneeId}
      value={cost === undefined ? undefined : money(cost)}
      tags={tags}
      onPress={() => navigation.navigate('BuzzDetail', { id })}
    >
      <BuzzButton buzz={buzz} inRow />
    </Row>
  );
}

export default memo(BuzzRow);
