import { startTransition, useEffect, useState } from 'react';
import { environment } from '../utils/environment';

/**
 * Returns the previous value until the browser has painted, so that expensive rendering does not delay
 * the frame that answers a tap. `useDeferredValue` starts such work at once, and a browser then often
 * paints only after it.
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
