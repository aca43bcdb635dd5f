import { needsPhoneTest } from '@household/core/models/notifications';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import Card from '../../components/Card';
import IconButton from '../../components/IconButton';
import Row from '../../components/Row';
import { useHousehold, useRecords } from '../../hooks/household';
import { useDismissal } from '../../hooks/useDismissal';
import { useReach } from '../../notifications/reach';

interface OfferProps {
  title: string;
  detail: string;
  onPress: () => unknown;
  onDismiss: () => unknown;
}

function Offer({ title, detail, onPress, onDismiss }: OfferProps): ReactNode {
  return (
    <Card>
      <Row
        icon="bell-off"
        tone="orange"
        title={title}
        detail={detail}
        lines={0}
        onPress={onPress}
      >
        <IconButton icon="x" name={`Dismiss: ${title}`} onPress={onDismiss} />
      </Row>
    </Card>
  );
}

/**
 * Links to the notification settings when a member's phone alerts are untested, or, after their first buzz,
 * when nothing would reach them with the app closed. Each offer stays away once it is dismissed.
 */
export default function ReachOffer(): ReactNode {
  const navigation = useNavigation();
  const { userId } = useHousehold();
  const [dismissed, dismiss] = useDismissal('reach offer');
  const isUnreached = useReach(
    ({ reach }) =>
      reach !== null && reach.phoneAlerts !== 'on' && reach.email !== 'on',
  );
  const isDue = useRecords(
    records =>
      isUnreached &&
      !dismissed &&
      records
        .all('buzz')
        .some(buzz => [buzz.senderId, buzz.assigneeId].includes(userId)),
  );
  const [testDismissed, dismissTest] = useDismissal('phone test offer');
  const isUntested = useReach(
    ({ reach }) => reach !== null && needsPhoneTest(reach),
  );
  const openSettings = (): void => navigation.navigate('Notifications');
  const accept = (): Promise<void> => {
    openSettings();
    return dismiss();
  };

  if (isUntested && !testDismissed) {
    return (
      <Offer
        title="Check that your phone rings"
        detail="Tap a test alert. Until then, emails and reminders come as if it were silent."
        onPress={openSettings}
        onDismiss={dismissTest}
      />
    );
  }
  return (
    isDue && (
      <Offer
        title="Hear buzzes with the app closed"
        detail="Nothing reaches you then. Set it up."
        onPress={accept}
        onDismiss={dismiss}
      />
    )
  );
}
