import type { Checkup } from '@household/core/models/records';
import { isStopped } from '@household/core/rules/routines/schedule';
import { type ReactNode, useMemo, useState } from 'react';
import ListPage from '../../components/ListPage';
import { useRecords } from '../../hooks/household';
import { useStillRows } from '../../hooks/useStillRows';
import { soonestFirst } from '../../data/repeating';
import type { ScreenProps } from '../routes';
import CheckupRow from './CheckupRow';
import UsualCheckups from './UsualCheckups';

const renderRow = (checkup: Checkup): ReactNode => (
  <CheckupRow checkup={checkup} />
);

export default function Checkups({
  navigation,
}: ScreenProps<'Checkups'>): ReactNode {
  const checkups = useRecords(records => records.all('checkup'));
  const running = useMemo(
    () => soonestFirst(checkups.filter(checkup => !isStopped(checkup))),
    [checkups],
  );
  const rows = useStillRows(running, 'checkup');
  // The usual checkups stay on offer until the screen is left, so that more than one can be added.
  const [startedEmpty] = useState(rows.length === 0);
  return (
    <ListPage
      title="Checkups"
      rows={rows}
      renderRow={renderRow}
      empty={{ icon: 'calendar', text: 'Add a checkup to be reminded of it.' }}
      footer={(startedEmpty || rows.length === 0) && <UsualCheckups />}
      add={{
        label: 'Add checkup',
        onPress: () => navigation.navigate('CheckupEditor'),
      }}
    />
  );
}
