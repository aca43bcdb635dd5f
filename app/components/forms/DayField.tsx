import type { ReactNode } from 'react';
import { useController } from 'react-hook-form';
import { View } from 'react-native';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';
import Chips from '../Chips';
import type { Choice } from '../../data/looks';
import IconButton from '../IconButton';
import DayInput from './DayInput';
import type { FieldProps } from './Field';
import FormField from './FormField';

interface Props extends FieldProps {
  optional?: boolean;
  /** Dates offered as chips under the input, such as Today and Tomorrow. */
  shortcuts?: readonly Choice<string>[];
}

export default function DayField({
  name,
  label,
  note,
  optional,
  shortcuts,
}: Props): ReactNode {
  const { ink } = useTheme();
  const { field } = useController<Record<string, string | null>>({ name });
  return (
    <FormField
      name={name}
      label={optional ? `${label} (optional)` : label}
      note={note}
    >
      <View style={layout.row}>
        <View style={layout.stretch}>
          <DayInput
            label={label}
            value={field.value}
            onChange={field.onChange}
          />
        </View>
        {optional && field.value ? (
          <IconButton
            icon="x"
            name={`Clear ${label.toLowerCase()}`}
            color={ink.muted}
            onPress={() => field.onChange(null)}
          />
        ) : null}
      </View>
      {shortcuts && (
        <Chips
          name="Likely days"
          choices={shortcuts}
          value={field.value}
          onChange={field.onChange}
        />
      )}
    </FormField>
  );
}
