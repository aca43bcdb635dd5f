import { whoseTurn } from '@household/core/rules/routines/rotation';
import type { ReactNode } from 'react';
import Card from '../../components/Card';
import CompleteButton from '../../components/CompleteButton';
import CompletionLog from '../../components/CompletionLog';
import DoneOnButton from '../../components/DoneOnButton';
import MissingRecord from '../../components/MissingRecord';
import Page from '../../components/Page';
import Row from '../../components/Row';
import { dueTag, formatDay } from '../../data/dates';
import { intervalOf } from '../../data/repeating';
import { useToday } from '../../hooks/clock';
import { useMemberName, useRecord } from '../../hooks/household';
import EditButton from '../EditButton';
import type { ScreenProps } from '../routes';

export default function ChoreDetail({
  route,
  navigation,
}: ScreenProps<'ChoreDetail'>): ReactNode {
  const { id } = route.params;
  const nameOf = useMemberName();
  const today = useToday();
  const chore = useRecord('choreRule', id);
  if (!chore) return <MissingRecord title="Chore" />;

  const { title, nextDue, rotation, turnIndex } = chore;
  const next = whoseTurn(chore);
  const following = rotation[(turnIndex + 1) % rotation.length];
  return (
    <Page
      title="Chore"
      actions={<EditButton type="chore" id={id} />}
      footer={
        <>
          <DoneOnButton repeating={chore} />
          <CompleteButton repeating={chore} />
        </>
      }
    >
      <Card title={title}>
        <Row
          icon="calendar"
          title={`Next due ${formatDay(nextDue)}`}
          detail={intervalOf(chore)}
          tags={[nextDue <= today ? dueTag(nextDue, today) : null]}
        />
        <Row
          icon="repeat"
          tone="green"
          memberId={next}
          title={`Next turn: ${nameOf(next, 'you')}`}
          detail={
            following === next ? undefined : `Then ${nameOf(following, 'you')}`
          }
          lines={0}
          onPress={() => navigation.navigate('ChoreEditor', { id })}
        />
      </Card>
      <CompletionLog repeating={chore} />
    </Page>
  );
}
