import { isOpen } from '@household/core/rules/buzzes/buzzAccess';
import { type ReactNode, useState } from 'react';
import Button from '../../components/Button';
import BuzzButton from '../../components/BuzzButton';
import WarrantyNote from '../../components/WarrantyNote';
import MissingRecord from '../../components/MissingRecord';
import Page from '../../components/Page';
import { useMinute } from '../../hooks/clock';
import { confirmDiscard, confirmFirst } from '../../context/confirmation';
import { useHousehold, useMemberName, useRecord } from '../../hooks/household';
import { useBuzzSteps } from '../../hooks/useBuzzSteps';
import { useBuzzCost } from '../../hooks/useBuzzCost';
import FilesCard from '../attachments/FilesCard';
import BuzzCosts from '../costs/BuzzCosts';
import EditButton from '../EditButton';
import type { ScreenProps } from '../routes';
import LinkedItem from '../stuff/LinkedItem';
import BuzzHistory from './BuzzHistory';
import BuzzSummary from './BuzzSummary';
import DeclineButton from './DeclineButton';
import ReplyBox from './ReplyBox';
import TextItButton from './TextItButton';

export default function BuzzDetail({
  route,
  navigation,
}: ScreenProps<'BuzzDetail'>): ReactNode {
  const { id } = route.params;
  const { userId, act } = useHousehold();
  const buzz = useRecord('buzz', id);
  const may = useBuzzSteps(buzz);
  const nameOf = useMemberName();
  const hasCost = useBuzzCost(id) !== undefined;
  const [isTyping, setIsTyping] = useState(false);
  const [discards, setDiscards] = useState(0);
  // Re-renders every minute, so that Nudge is enabled again once its hour has passed.
  useMinute();
  if (!buzz) return <MissingRecord title="Buzz" />;

  const cancel = async (): Promise<void> => {
    const sure = await confirmFirst({
      title: 'Cancel this buzz?',
      message:
        buzz.assigneeId === userId
          ? 'It will leave your list.'
          : `${nameOf(buzz.assigneeId)} will be told that it is no longer needed.`,
      yes: 'Cancel buzz',
      no: 'Keep it',
    });
    if (sure) await act('cancelBuzz', id);
  };

  // Ask about an unsent reply first: sending the new buzz goes to Home and closes this page.
  const buzzAgain = async (): Promise<void> => {
    if (isTyping && !(await confirmDiscard())) return;
    setDiscards(discards + 1);
    navigation.navigate('BuzzEditor', { againId: id });
  };

  let nextStep: ReactNode = null;
  if (!isOpen(buzz)) {
    nextStep = <Button icon="repeat" label="Buzz again" onPress={buzzAgain} />;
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
      actions={may('edit') && <EditButton type="buzz" id={id} />}
      footer={nextStep}
    >
      <BuzzSummary buzz={buzz} />
      <TextItButton buzz={buzz} />
      <DeclineButton buzz={buzz} />
      {(buzz.status === 'done' || hasCost) && <BuzzCosts buzzId={id} />}
      {isOpen(buzz) && <WarrantyNote itemId={buzz.itemId} />}
      <LinkedItem itemId={buzz.itemId} />
      <FilesCard type="buzz" id={id} readOnly={!isOpen(buzz)} />
      <BuzzHistory buzzId={id} />
      <ReplyBox
        key={`${id} ${discards}`}
        buzzId={id}
        allowed={may('reply')}
        onTyping={setIsTyping}
      />
      {may('cancel') && (
        <Button look="danger" compact label="Cancel buzz" onPress={cancel} />
      )}
    </Page>
  );
}
