import type { ReactNode } from 'react';
import { useMemberName, useMembers } from '../../hooks/household';
import ChipsField from './ChipsField';
import type { FieldProps } from './Field';

interface Props extends FieldProps {
  /** The label for choosing nobody, where that is allowed. */
  nobody?: string;
}

export default function MemberField({ nobody, ...field }: Props): ReactNode {
  const nameOf = useMemberName();
  const members = useMembers().map(({ userId }) => ({
    value: userId,
    label: nameOf(userId, 'Me'),
  }));
  return (
    <ChipsField
      {...field}
      choices={nobody ? [{ value: null, label: nobody }, ...members] : members}
    />
  );
}
