import type { FieldsOf } from '@household/core/models/records';
import { dueAfter } from '@household/core/rules/routines/schedule';
import type { ReactNode } from 'react';
import Button from '../../components/Button';
import Card from '../../components/Card';
import Row from '../../components/Row';
import { type Interval, intervalOf } from '../../data/repeating';
import { today } from '../../hooks/clock';
import { useHousehold, useRecords } from '../../hooks/household';
import { useHeld } from '../../interaction/rowHold';
import { newId } from '../../utils/newId';

type Usual = Interval & Pick<FieldsOf<'checkup'>, 'title'>;

const usualCheckups: Usual[] = [
  {
    title: 'Change the furnace filter',
    intervalCount: 3,
    intervalUnit: 'months',
  },
  {
    title: 'Test the smoke detectors',
    intervalCount: 1,
    intervalUnit: 'months',
  },
  { title: 'Clean the gutters', intervalCount: 6, intervalUnit: 'months' },
];

/** Offers common checkups to a household that has none. An added checkup is first due one interval from today. */
export default function UsualCheckups(): ReactNode {
  const { put } = useHousehold();
  const checkups = useRecords(records => records.all('checkup'));
  const add = (usual: Usual): Promise<void> =>
    put('checkup', newId(), {
      ...usual,
      nextDue: dueAfter({ ...usual, nextDue: today() }, today()),
    });
  const isAdded = ({ title }: Usual): boolean =>
    checkups.some(checkup => checkup.title === title);
  const offered = useHeld(usualCheckups.filter(usual => !isAdded(usual)));
  if (offered.length === 0) return null;
  return (
    <Card title="Usual checkups">
      {offered.map(usual => {
        const label = isAdded(usual) ? 'Added' : 'Add';
        return (
          <Row key={usual.title} title={usual.title} detail={intervalOf(usual)}>
            <Button
              compact
              look="quiet"
              label={label}
              name={`${label}: ${usual.title}`}
              disabled={isAdded(usual)}
              onPress={() => add(usual)}
            />
          </Row>
        );
      })}
    </Card>
  );
}
