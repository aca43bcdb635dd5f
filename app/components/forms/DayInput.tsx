import DateTimePicker, {
  DateTimePickerAndroid,
} from '@react-native-community/datetimepicker';
import { type ReactNode, useState } from 'react';
import { Platform, StyleSheet } from 'react-native';
import { today } from '../../hooks/clock';
import { formatDay } from '../../data/dates';
import { deviceDayAt, deviceInstantOf } from '../../utils/deviceTime';
import Button from '../Button';
import Sheet from '../Sheet';

import Opener from './Opener';

const styles = StyleSheet.create({ calendar: { alignSelf: 'center' } });

export interface DayInputProps {
  label: string;
  value: string | null;
  onChange: (day: string | null) => void;
}

export default function DayInput({
  label,
  value,
  onChange,
}: DayInputProps): ReactNode {
  const [picked, setPicked] = useState<Date | null>(null);

  const choose = (date: Date): void => onChange(deviceDayAt(date.getTime()));
  const open = (): void => {
    // Noon, because some zones skip midnight when the clocks change.
    const start = new Date(deviceInstantOf(value ?? today(), 12));
    if (Platform.OS !== 'android') setPicked(start);
    else {
      DateTimePickerAndroid.open({
        mode: 'date',
        value: start,
        onValueChange: (_event, date) => choose(date),
      });
    }
  };

  return (
    <>
      <Opener
        label={label}
        value={value ? formatDay(value) : 'No date'}
        icon="calendar"
        onPress={open}
      />
      {picked && (
        <Sheet title={label} onClose={() => setPicked(null)}>
          <DateTimePicker
            mode="date"
            display="inline"
            style={styles.calendar}
            value={picked}
            onValueChange={(_event, date) => setPicked(date)}
          />
          <Button
            label="Set date"
            onPress={() => {
              choose(picked);
              setPicked(null);
            }}
          />
        </Sheet>
      )}
    </>
  );
}
