import type { ChoreRule } from '@household/core/models/records';
import { whoseTurn } from '@household/core/rules/routines/rotation';
import { useNavigation } from '@react-navigation/native';
import { memo, type ReactNode } from 'react';
import CompleteButton from '../../components/CompleteButton';
import Row from '../../components/Row';
import { useToday } from '../../hooks/clock';
import { useHousehold, useMemberName } from '../../hooks/household';
import { dueTag } from '../../data/dates';
import { intervalOf } from '../../data/repeating';

function ChoreRow({ chore }: { chore: ChoreRule }): ReactNode {
  const navigation = useNavigation();
  const { userId } = useHousehold();
  const nameOf = useMemberName();
  const today = useToday();
  const { id, title, nextDue } = chore;
  const next = whoseTurn(chore);
  const turn = next === userId ? 'Your turn' : `${nameOf(next)}’s turn`;
  return (
    <Row
      title={title}
      detail={`${turn} · ${intervalOf(chore)}`}
      lines={0}
      icon="repeat"
      memberId={next}
      tone="green"
      tags={[dueTag(nextDue, today)]}
      onPress={() => navigation.navigate('ChoreDetail', { id })}
    >
      <CompleteButton repeating={chore} inRow />
    </Row>
  );
}

export default memo(ChoreRow);
