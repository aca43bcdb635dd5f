import type { ReactNode } from 'react';
import { useConfirmation } from '../context/confirmation';
import { useIsTopLayer } from '../context/layers';
import ConfirmSheet from './ConfirmSheet';
import ToastHost from './ToastHost';

/**
 * Draws the toast or the open question. The app and each sheet render this, but only the topmost draws
 * anything: a modal covers everything outside it, and iOS presents a second modal only from inside the first.
 */
export default function Overlays({
  overSheet,
}: {
  overSheet?: boolean;
}): ReactNode {
  const isTop = useIsTopLayer();
  const asked = useConfirmation(state => state.asked);
  if (!isTop) return null;
  return asked ? (
    <ConfirmSheet key={asked.message} {...asked} />
  ) : (
    <ToastHost overSheet={overSheet} />
  );
}
