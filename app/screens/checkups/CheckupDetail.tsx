import { isStopped } from '@household/core/rules/routines/schedule';
import type { ReactNode } from 'react';
import Card from '../../components/Card';
import CompleteButton from '../../components/CompleteButton';
import CompletionLog from '../../components/CompletionLog';
import DoneOnButton from '../../components/DoneOnButton';
import MissingRecord from '../../components/MissingRecord';
import Page from '../../components/Page';
import Row from '../../components/Row';
import { useToday } from '../../hooks/clock';
import { useMemberName, useRecord } from '../../hooks/household';
import { formatDay } from '../../data/dates';
import { checkupTag, intervalOf } from '../../data/repeating';
import EditButton from '../EditButton';
import type { ScreenProps } from '../routes';

export default function CheckupDetail({
  route,
  navigation,
}: ScreenProps<'CheckupDetail'>): ReactNode {
  const { id } = route.params;
  const nameOf = useMemberName();
  const today = useToday();
  const checkup = useRecord('checkup', id);
  const item = useRecord('item', checkup?.itemId);
  if (!checkup) return <MissingRecord title="Checkup" />;

  const { title, nextDue, assigneeId } = checkup;
  const stopped = isStopped(checkup);
  return (
    <Page
      title="Checkup"
      actions={<EditButton type="checkup" id={id} />}
      footer={
        !stopped && (
          <>
            <DoneOnButton repeating={checkup} />
            <CompleteButton repeating={checkup} />
          </>
        )
      }
    >
      <Card title={title}>
        <Row
          icon="calendar"
          title={stopped ? 'Not due' : `Next due ${formatDay(nextDue)}`}
          detail={intervalOf(checkup)}
          tags={[
            stopped || nextDue <= today ? checkupTag(checkup, today) : null,
          ]}
        />
        {!stopped && (
          <Row
            icon="bell"
            tone="orange"
            title={`Reminds ${assigneeId ? nameOf(assigneeId, 'you') : 'everyone'}`}
            detail="At 9 in the morning on the day"
          />
        )}
        {item && (
          <Row
            icon="box"
            tone="purple"
            title={item.name}
            detail="Open the item"
            onPress={() => navigation.navigate('ItemDetail', { id: item.id })}
          />
        )}
      </Card>
      <CompletionLog
        repeating={checkup}
        link={{
          label: 'Add cost',
          onPress: () => navigation.navigate('CostEditor', { checkupId: id }),
        }}
      />
    </Page>
  );
}
