import { useEffect, useState } from 'react';
import { messageOf } from '../utils/errors';
import { useMinute } from './clock';
import { useHousehold, useSyncState } from './household';

interface Answer<T> {
  value?: T;
  problem?: string;
}

/**
 * Fetches data that is not part of sync, and refetches it each minute, on reconnecting and when `version`
 * changes. A failed refetch keeps the last answer, unless that answer was for another `version`.
 */
export function useServerAnswer<T>(path: string, version: string): Answer<T> {
  const { client } = useHousehold();
  const stalled = useSyncState(state => state.stalled);
  const minute = useMinute();
  const [answer, setAnswer] = useState<Answer<T> & { version?: string }>({});

  useEffect(() => {
    let wanted = true;
    client.call<T>('GET', path).then(
      value => wanted && setAnswer({ value, version }),
      (error: unknown) =>
        wanted &&
        setAnswer(known =>
          known.value && known.version === version
            ? known
            : { problem: messageOf(error), version },
        ),
    );
    return () => {
      wanted = false;
    };
  }, [client, path, version, stalled, minute]);

  return answer.version === version ? answer : {};
}
