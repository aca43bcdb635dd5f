import { type ReactNode, useEffect, useState } from 'react';
import { useHousehold, useSyncState } from '../hooks/household';
import Hint from './Hint';
import Page from './Page';

/** The page for an address whose record is not on this device. A link can be ahead of the cache, so it syncs first. */
export default function MissingRecord({ title }: { title: string }): ReactNode {
  const { sync } = useHousehold();
  const [pullsBefore] = useState(sync.state.getState().pulls);
  const loaded = useSyncState(
    ({ historyLoaded, pulls, stalled }) =>
      historyLoaded && (pulls > pullsBefore || stalled),
  );
  useEffect(() => sync.wake(), [sync]);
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
