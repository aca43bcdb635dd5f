import type { ComponentProps, ReactNode } from 'react';
import { useController } from 'react-hook-form';
import TextField from '../../components/forms/TextField';
import { setInviteCode } from '../../context/invitation';

/** Stores the code as it is typed, since a phone may reload the page while the user looks at their messages. */
export default function InviteCodeField({
  name,
  ...input
}: ComponentProps<typeof TextField>): ReactNode {
  const { field } = useController({ name });
  return (
    <TextField
      name={name}
      autoCapitalize="characters"
      autoCorrect={false}
      onChangeText={typed => {
        field.onChange(typed);
        setInviteCode(typed.trim());
      }}
      {...input}
    />
  );
}
