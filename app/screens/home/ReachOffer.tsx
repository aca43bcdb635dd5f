import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import Card from '../../components/Card';
import IconButton from '../../components/IconButton';
import Row from '../../components/Row';
import { useHousehold, useRecords } from '../../hooks/household';
import { useDismissal } from '../../hooks/useDismissal';
import { useReach } from '../../notifications/reach';

const TITLE = 'Hear buzzes with the app closed';

/** Made once, after a first buzz, to a member whom nothing would reach. */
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
  const accept = (): Promise<void> => {
    navigation.navigate('Notifications');
    return dismiss();
  };
  return (
    isDue && (
      <Card>
        <Row
          icon="bell-off"
          tone="orange"
          title={TITLE}
          detail="Nothing reaches you then. Set it up."
          onPress={accept}
        >
          <IconButton icon="x" name={`Dismiss: ${TITLE}`} onPress={dismiss} />
        </Row>
      </Card>
    )
  );
}
