import { type ReactNode, useCallback, useRef } from 'react';
import { View, type ViewProps } from 'react-native';
import {
  holdRows,
  RowHoldContext,
  useHeldHeight,
} from '../interaction/rowHold';

/**
 * The frame of a row. A tap on a control inside it holds the screen's rows still (see `rowHold.ts`).
 * The row also keeps its height meanwhile, even if the tap changes how its text wraps.
 */
export default function StillRow({ style, ...view }: ViewProps): ReactNode {
  const row = useRef<View>(null);
  const height = useHeldHeight(row);
  const hold = useCallback(() => {
    if (row.current) holdRows(row, row.current.getBoundingClientRect().height);
  }, []);
  return (
    <RowHoldContext value={hold}>
      <View
        ref={row}
        {...view}
        style={[style, height ? { height, alignContent: 'center' } : null]}
      />
    </RowHoldContext>
  );
}
