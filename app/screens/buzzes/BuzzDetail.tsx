import { isOpen } from '@household/core/rules/buzzAccess';
import type { ReactNode } from 'react';
import Button from '../../components/Button';
import BuzzButton from '../../components/BuzzButton';
import IconButton from '../../components/IconButton';
import MissingRecord from '../../components/MissingRecord';
import Page from '../../components/Page';
import { useMinute } from '../../hooks/clock';
import { confirmFirst } from '../../context/confirmation';
import { useHousehold, useMemberName, useRecord } from '../../hooks/household';
import { useBuzzSteps } from '../../hooks/useBuzzSteps';
import BuzzCosts from '../costs/BuzzCosts';
import type { ScreenProps } from '../routes';
import LinkedItem from '../stuff/LinkedItem';
import BuzzHistory from './BuzzHistory';
import BuzzSummary from './BuzzSummary';
import ReplyBox from './ReplyBox';

export default function BuzzDetail({
  route,
  navigation,
}: ScreenProps<'BuzzDetail'>): ReactNode {
  const { id } = route.params;
  const { userId, act } = useHousehold();
  const buzz = useRecord('buzz', id);
  const may = useBuzzSteps(buzz);
  const nameOf = useMemberName();
  // Renders each minute, so that Nudge comes back after its hour.
  useMinute();
  if (!buzz) return <MissingRecord title="Buzz" />;

  const cancel = async (): Promise<void> => {
    const sure = await confirmFirst({
      title: 'Cancel this buzz?',
      message: `${nameOf(buzz.assigneeId)} will be told that it is no longer needed.`,
      yes: 'Cancel buzz',
      no: 'Keep it',
    });
    if (sure) await act('cancelBuzz', id);
  };

  let nextStep: ReactNode = null;
  if (!isOpen(buzz)) {
    nextStep = (
      <Button
        icon="repeat"
        label="Buzz again"
        onPress={() => navigation.navigate('BuzzEditor', { againId: id })}
      />
    );
  } else if (may('finish')) {
    nextStep = <BuzzButton buzz={buzz} />;
  } else if (buzz.senderId === userId) {
    nextStep = (
      <Button
        look="quiet"
        icon="bell"
        label={
          may('nudge')
            ? `Nudge ${nameOf(buzz.assigneeId)}`
            : 'Nudged within the hour'
        }
        disabled={!may('nudge')}
        onPress={() => act('nudgeBuzz', id)}
      />
    );
  }

  return (
    <Page
      title="Buzz"
      actions={
        may('edit') && (
          <IconButton
            icon="edit-2"
            name="Edit buzz"
            onPress={() => navigation.navigate('BuzzEditor', { id })}
          />
        )
      }
      footer={nextStep}
    >
      <BuzzSummary buzz={buzz} />
      {buzz.status === 'done' && <BuzzCosts buzzId={id} />}
      <LinkedItem itemId={buzz.itemId} />
      <BuzzHistory buzzId={id} />
      <ReplyBox key={id} buzzId={id} allowed={may('reply')} />
      {may('cancel') && (
        <Button look="danger" compact label="Cancel buzz" onPress={cancel} />
      )}
    </Page>
  );
}
