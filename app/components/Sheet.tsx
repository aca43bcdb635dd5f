import type { ReactNode } from 'react';
import { confirmDiscard } from '../context/confirmation';
import Overlays from './Overlays';
import SheetFrame, { type SheetProps } from './SheetFrame';

interface Props extends SheetProps {
  /** Pass true while the sheet holds unsaved text. Closing then asks first, and a tap outside does nothing. */
  holdOpen?: boolean;
}

/** A bottom sheet. It is open for as long as it is rendered. */
export default function Sheet({ holdOpen, ...props }: Props): ReactNode {
  const { onClose } = props;
  const askFirst = async (): Promise<void> => {
    if (await confirmDiscard()) onClose();
  };
  return (
    <SheetFrame
      {...props}
      onClose={holdOpen ? askFirst : onClose}
      onTapOutside={holdOpen ? undefined : onClose}
      overlay={<Overlays overSheet />}
    />
  );
}
