import { isTouchDevice } from './browserTraits';
import type { Environment } from './environment';
import { pageReload } from './pageReload';

function listen(events: string[], listener: () => void): () => void {
  events.forEach(name => window.addEventListener(name, listener));
  return () =>
    events.forEach(name => window.removeEventListener(name, listener));
}

/** A hidden tab gets no animation frames, so `afterPaint` falls back to this timeout. */
const NO_FRAME_MS = 250;

function afterPaint(task: () => void): () => void {
  let timer: ReturnType<typeof setTimeout>;
  const frame = requestAnimationFrame(() => {
    clearTimeout(timer);
    timer = setTimeout(task);
  });
  timer = setTimeout(() => {
    cancelAnimationFrame(frame);
    task();
  }, NO_FRAME_MS);
  return () => {
    cancelAnimationFrame(frame);
    clearTimeout(timer);
  };
}

/**
 * On a computer a visible window may be covered or forgotten, so it must also have the focus. On a
 * touch device visible is enough, and iOS reports no focus until the page has been touched.
 */
const isWatched = (): boolean =>
  !document.hidden && (isTouchDevice || document.hasFocus());

export const environment = {
  ownServer: window.location.origin,
  openedAt: window.location.href,
  forgetAddress: () => window.history.replaceState(null, '', '/'),
  isWatched,
  afterPaint,
  onReturn: listener =>
    listen(['focus', 'visibilitychange'], () => {
      if (!document.hidden) listener();
    }),
  onNetworkChange: listener => listen(['online', 'offline'], listener),
  guardPage() {
    const ask = (event: Event): void => {
      // The app's own reload keeps what was typed, so there is nothing to ask.
      if (!pageReload?.isUnderWay()) event.preventDefault();
    };
    window.addEventListener('beforeunload', ask);
    return () => window.removeEventListener('beforeunload', ask);
  },
} satisfies Environment;
