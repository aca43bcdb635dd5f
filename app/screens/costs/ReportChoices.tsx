import type { Item } from '@household/core/models/records';
import { totalOf } from '@household/core/rules/costs/costTotals';
import { type ReactNode, useState } from 'react';
import { Text, View } from 'react-native';
import Button from '../../components/Button';
import Tick from '../../components/Tick';
import { repairReport } from '../../data/report/repairReport';
import {
  FOR_A_BUYER,
  reportedCosts,
  type ReportContents,
} from '../../data/report/reportContents';
import { counted } from '../../data/wording';
import { today } from '../../hooks/clock';
import {
  useHousehold,
  useHouseholdRecord,
  useMoney,
} from '../../hooks/household';
import { useTheme } from '../../styles/theme';
import { printPage } from '../../utils/printPage';

interface Props {
  /** The item to report on. Without an item, the report covers the whole home. */
  item?: Item;
  onMade: () => void;
}

/** Asks what a report should include, and then makes it. The choices are not remembered, so every report starts safe. */
export default function ReportChoices({ item, onMade }: Props): ReactNode {
  const { type } = useTheme();
  const { records } = useHousehold().sync;
  const householdName = useHouseholdRecord().name;
  const money = useMoney();
  const [include, setInclude] = useState(FOR_A_BUYER);
  const costs = reportedCosts(records, include, item);

  const tick = (
    part: keyof ReportContents,
    label: string,
    detail: string,
  ): ReactNode => (
    <Tick
      label={label}
      detail={detail}
      checked={include[part]}
      onChange={isIn => setInclude({ ...include, [part]: isIn })}
    />
  );
  const make = async (): Promise<void> => {
    const source = { records, householdName, money, include, today: today() };
    const { html, name } = repairReport(source, item);
    await printPage(html, name);
    onMade();
  };

  return (
    <>
      <View>
        {tick(
          'notes',
          'Include notes on repairs',
          'They may hold private remarks.',
        )}
        {!item &&
          tick(
            'vehicles',
            'Include vehicles',
            'With their repairs and checkups.',
          )}
        {!item &&
          tick(
            'withoutItem',
            'Include work with no item',
            'Listed as “The rest of the home”.',
          )}
      </View>
      <Text aria-live="polite" style={[type.label, type.centred]}>
        {counted(costs.length, 'repair')} · {money(totalOf(costs))}
      </Text>
      <Button label="Make the report" onPress={make} />
    </>
  );
}
