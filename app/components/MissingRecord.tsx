import { type ReactNode, useEffect, useState } from 'react';
import { useHousehold, useSyncState } from '../hooks/household';
import Hint from './Hint';
import Page from './Page';

/**
 * Shown in place of a record that is not on this device. A link can arrive before its record, so
 * the page syncs before calling the record deleted.
 */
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
