import { NavigationRouteContext } from '@react-navigation/native';
import { useContext, useEffect, useEffectEvent } from 'react';
import { pageReload } from '../utils/pageReload';

/**
 * Carries a component's unsaved input across a reload that the web app starts itself. `read`
 * returns the input as JSON data, or undefined if there is none. After the reload, `restore` is
 * called when a component with the same `name` first mounts on the same screen and record.
 */
export function useReloadDraft<T>(
  name: string,
  read: () => T | undefined,
  restore: (draft: T) => void,
): void {
  const route = useContext(NavigationRouteContext);
  const { id } = (route?.params ?? {}) as { id?: string };
  const key = [route?.name, id, name].join('/');
  const readLatest = useEffectEvent(read);
  const restoreLatest = useEffectEvent(restore);
  useEffect(
    () =>
      pageReload?.keepDraft<T>(
        key,
        () => readLatest(),
        draft => restoreLatest(draft),
      ),
    [key],
  );
}
