import type { Checkup } from '@household/core/models/records';
import { useNavigation } from '@react-navigation/native';
import { memo, type ReactNode } from 'react';
import CompleteButton from '../../components/CompleteButton';
import Row from '../../components/Row';
import { useToday } from '../../hooks/clock';
import { useMemberName, useRecord } from '../../hooks/household';
import { checkupTag, intervalOf, isDue } from '../../data/repeating';

interface Props {
  checkup: Checkup;
  /** Leaves out the item's name, for rows on that item's page. */
  underItem?: boolean;
}

function CheckupRow({ checkup, underItem }: Props): ReactNode {
  const navigation = useNavigation();
  const nameOf = useMemberName();
  const today = useToday();
  const { id, title, itemId, assigneeId } = checkup;
  const item = useRecord('item', underItem ? null : itemId);
  const facts = [
    item?.name,
    intervalOf(checkup),
    assigneeId && nameOf(assigneeId),
  ];
  return (
    <Row
      title={title}
      detail={facts.filter(Boolean).join(' · ')}
      icon="calendar"
      memberId={assigneeId}
      tags={[checkupTag(checkup, today)]}
      onPress={() => navigation.navigate('CheckupDetail', { id })}
    >
      {isDue(checkup, today) && <CompleteButton repeating={checkup} inRow />}
    </Row>
  );
}

export default memo(CheckupRow);
