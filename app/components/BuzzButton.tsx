import type { Buzz } from '@household/core/models/records';
import type { ReactNode } from 'react';
import { showDoneSheet } from '../context/doneSheet';
import { useHousehold, useMembers } from '../hooks/household';
import { useBuzzSteps } from '../hooks/useBuzzSteps';
import { endToastAbout } from '../interaction/toasts';
import Button from './Button';

interface Props {
  buzz: Buzz;
  inRow?: boolean;
}

/** The assignee's next step: "On it", then Done. Someone who lives alone has nobody to say "On it" to. */
export default function BuzzButton({ buzz, inRow }: Props): ReactNode {
  const { act } = useHousehold();
  const may = useBuzzSteps(buzz);
  const livesAlone = useMembers().length === 1;
  if (!may('finish')) return null;
  const accepting = may('accept') && !livesAlone;
  const label = accepting ? 'On it' : 'Done';
  return (
    <Button
      label={label}
      name={inRow ? `${label}: ${buzz.title}` : label}
      compact={inRow}
      look={inRow && accepting ? 'quiet' : 'main'}
      onPress={() => {
        endToastAbout(buzz.id);
        return accepting ? act('acceptBuzz', buzz.id) : showDoneSheet(buzz.id);
      }}
    />
  );
}
