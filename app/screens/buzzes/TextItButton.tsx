import { pathOfNotification } from '@household/core/models/paths';
import type { Buzz } from '@household/core/models/records';
import type { ReactNode } from 'react';
import Button from '../../components/Button';
import { isAwaitedBy } from '../../data/buzzes';
import { formatDay } from '../../data/dates';
import { useHousehold } from '../../hooks/household';
import { copyText } from '../../interaction/copyText';
import { shareText } from '../../utils/shareText';

/** Lets the sender of an undelivered buzz share it as a text message. It also works offline. */
export default function TextItButton({ buzz }: { buzz: Buzz }): ReactNode {
  const { userId, client } = useHousehold();
  if (!isAwaitedBy(userId, buzz) || buzz.delivery === 'delivered') return null;
  const share = async (): Promise<void> => {
    const message = [
      buzz.title,
      buzz.dueDate && `Due ${formatDay(buzz.dueDate)}`,
      buzz.notes,
      client.url +
        pathOfNotification({ recordType: 'buzz', recordId: buzz.id }),
    ]
      .filter(Boolean)
      .join('\n');
    if (await shareText(message)) return;
    await copyText(message, 'Copied. Paste it into a message.');
  };
  return (
    <Button
      compact
      look="quiet"
      icon="message-circle"
      label="Text it"
      onPress={share}
    />
  );
}
