import type { FreezeStatus } from '@household/core/models/freeze';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import Card from '../../components/Card';
import Row from '../../components/Row';
import Tick from '../../components/Tick';
import { useToday } from '../../hooks/clock';
import {
  useHousehold,
  useHouseholdRecord,
  useSyncState,
} from '../../hooks/household';
import { useServerAnswer } from '../../hooks/useServerAnswer';
import { freezeNote } from '../../data/freezeWording';
import BackupRow from './BackupRow';

export default function HouseholdCard({
  isOwner,
}: {
  isOwner: boolean;
}): ReactNode {
  const navigation = useNavigation();
  const { put } = useHousehold();
  const household = useHouseholdRecord();
  const { id, name, zip, currency, freezeAlerts } = household;
  // Until an edit of the household has reached the server, the freeze status is about the former ZIP code.
  const isSent = useSyncState(state =>
    state.unsent.every(({ change }) => change.id !== id),
  );
  const { value: status } = useServerAnswer<FreezeStatus>(
    '/households/freeze',
    [zip, isSent, household.lastFreezeAlertFor].join(),
  );
  const note = freezeNote(household, isSent ? status : undefined, useToday());
  const edit = (): void => navigation.navigate('HouseholdEditor');

  return (
    <Card
      title="Household"
      link={isOwner ? { label: 'Edit household', onPress: edit } : undefined}
    >
      <Row title="Name" detail={name} />
      <Row title="Currency" detail={currency} />
      <Row title="ZIP code" detail={zip ?? 'Not set'} />
      {isOwner ? (
        <Tick
          label="Freeze alerts"
          detail={note}
          checked={freezeAlerts}
          onChange={on => put('household', id, { freezeAlerts: on })}
        />
      ) : (
        <Row
          title="Freeze alerts"
          detail={note}
          value={freezeAlerts ? 'On' : 'Off'}
        />
      )}
      {isOwner && <BackupRow />}
    </Card>
  );
}
