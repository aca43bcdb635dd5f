import { startTransition, useEffect, useState } from 'react';
import { environment } from '../utils/environment';

/**
 * Lags behind `value` until it has been painted, for work that must not hold up that frame.
 * `useDeferredValue` starts on such work at once, and a browser then often paints only after it.
 */
export function usePainted<T>(value: T, first: T = value): T {
  const [painted, setPainted] = useState(first);
  useEffect(() => {
    if (painted === value) return undefined;
    return environment.afterPaint(() =>
      startTransition(() => setPainted(value)),
    );
  }, [painted, value]);
  return painted;
}
