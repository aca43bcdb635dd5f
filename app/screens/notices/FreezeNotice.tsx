import { MINUTE } from '@household/core/models/time';
import { currentFreeze } from '@household/core/rules/notifications/freeze';
import type { ReactNode } from 'react';
import Notice from '../../components/Notice';
import { freezeSummary } from '../../data/freezeWording';
import { useMinute, useToday } from '../../hooks/clock';
import { useHouseholdRecord } from '../../hooks/household';
import { useHeld } from '../../interaction/rowHold';

/** Shows a freeze on Home until it is over, for members who missed the notification. */
export default function FreezeNotice(): ReactNode {
  const now = new Date(useMinute() * MINUTE).toISOString();
  const freeze = useHeld(currentFreeze(useHouseholdRecord(), now));
  const today = useToday();
  return (
    freeze && (
      <Notice
        icon="thermometer"
        tone="navy"
        title={freeze.from <= now ? 'Hard freeze now' : 'Hard freeze coming'}
        text={freezeSummary(freeze, now, today)}
      />
    )
  );
}
