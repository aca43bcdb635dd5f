import type { ReactNode } from 'react';
import { useConfirmation } from '../context/confirmation';
import { useIsTopLayer } from '../context/layers';
import ConfirmSheet from './ConfirmSheet';
import ToastHost from './ToastHost';

/**
 * Toasts and questions, shown by the app or by its topmost sheet. A sheet covers all that is
 * outside it, and iOS presents a second one only from inside the first.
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
