import type { ReactNode } from 'react';
import { useBlockedShare } from '../utils/shareFileTypes';
import Button from './Button';
import Sheet from './Sheet';

const close = (): void => useBlockedShare.setState({ blocked: null });

/** Asks for the second tap that a browser needs to share a file that was slow to arrive. */
export default function BlockedShareSheet(): ReactNode {
  const blocked = useBlockedShare(state => state.blocked);
  if (!blocked) return null;
  return (
    <Sheet title="Your file is ready" message={blocked.name} onClose={close}>
      <Button
        icon="share-2"
        label="Save or share"
        onPress={() => {
          close();
          return blocked.retry();
        }}
      />
    </Sheet>
  );
}
