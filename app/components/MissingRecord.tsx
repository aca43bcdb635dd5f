import type { ReactNode } from 'react';
import { useSyncState } from '../hooks/household';
import Hint from './Hint';
import Page from './Page';

/** The page for an address whose record is not on this device. */
export default function MissingRecord({ title }: { title: string }): ReactNode {
  const loaded = useSyncState(state => state.historyLoaded);
  return (
    <Page title={title}>
      {loaded ? (
        <Hint
          icon="search"
          text="This was deleted, or has not reached this device yet."
        />
      ) : (
        <Hint icon="loader" text="Loading…" />
      )}
    </Page>
  );
}
