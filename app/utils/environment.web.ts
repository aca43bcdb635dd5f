import type { Environment } from './environment';

function listen(events: string[], listener: () => void): () => void {
  events.forEach(name => window.addEventListener(name, listener));
  return () =>
    events.forEach(name => window.removeEventListener(name, listener));
}

const isWatched = (): boolean => !document.hidden && document.hasFocus();

export const environment = {
  ownServer: window.location.origin,
  openedAt: window.location.href,
  forgetAddress: () => window.history.replaceState(null, '', '/'),
  isWatched,
  onReturn: listener =>
    listen(['focus', 'visibilitychange'], () => {
      if (!document.hidden) listener();
    }),
  onNetworkChange: listener => listen(['online', 'offline'], listener),
  guardPage() {
    const ask = (event: Event): void => event.preventDefault();
    window.addEventListener('beforeunload', ask);
    return () => window.removeEventListener('beforeunload', ask);
  },
} satisfies Environment;
