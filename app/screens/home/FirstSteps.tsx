import { DAY } from '@household/core/models/time';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import Card from '../../components/Card';
import Row from '../../components/Row';
import {
  useHousehold,
  useMembers,
  useRecords,
  useSyncState,
} from '../../hooks/household';
import { useDismissal } from '../../hooks/useDismissal';

const NEW_FOR = 30 * DAY;

/** A new household's checklist. Each row disappears once its step is done, and the card once all are. */
export default function FirstSteps(): ReactNode {
  const navigation = useNavigation();
  const { client } = useHousehold();
  const [founder, ...others] = useMembers();
  const loaded = useSyncState(state => state.historyLoaded);
  const hasBuzz = useRecords(records => records.all('buzz').length > 0);
  const hasItem = useRecords(records => records.all('item').length > 0);
  const [dismissed, dismiss] = useDismissal('first steps');
  const isNew = client.now() - Date.parse(founder?.joinedAt ?? '') < NEW_FOR;
  const isAlone = others.length === 0;
  if (dismissed || !loaded || !isNew || (hasBuzz && hasItem && !isAlone))
    return null;
  return (
    <Card
      title="Get started"
      link={{ label: 'Hide this list', onPress: dismiss }}
    >
      {isAlone && (
        <Row
          icon="user-plus"
          title="Invite someone"
          onPress={() => navigation.navigate('Settings')}
        />
      )}
      {!hasBuzz && (
        <Row
          icon="bell"
          tone="orange"
          title="Send a buzz"
          onPress={() => navigation.navigate('BuzzEditor')}
        />
      )}
      {!hasItem && (
        <Row
          icon="box"
          tone="purple"
          title="Add an appliance"
          onPress={() => navigation.navigate('ItemEditor')}
        />
      )}
    </Card>
  );
}
