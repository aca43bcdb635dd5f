import NetInfo from '@react-native-community/netinfo';
import { AppState, BackHandler } from 'react-native';

/** What the app needs to know about the phone or browser around it. */
export interface Environment {
  /** Set where the app came from its server, and so cannot be pointed at another. */
  ownServer: string | null;
  /** The address that the app was opened at. */
  openedAt: string;
  /** So that the next household opens at Home, not at a page of the last one. */
  forgetAddress?(): void;
  /** Whether someone could be looking at the app just now. */
  isWatched(): boolean;
  /** Runs a task once it cannot hold up the next frame. Gives a function that calls it off. */
  afterPaint(task: () => void): () => void;
  /** Each of these gives a function that stops listening. */
  onReturn(listener: () => void): () => void;
  onNetworkChange(listener: () => void): () => void;
  /** Takes over Android's back button, outside the navigator. */
  onBackButton?(listener: () => void): () => void;
  /** Has a browser ask before the page is closed or reloaded. */
  guardPage?(): () => void;
}

// By default NetInfo probes a Google address.
NetInfo.configure({ reachabilityShouldRun: () => false });

export const environment: Environment = {
  ownServer: null,
  openedAt: '',
  isWatched: () => AppState.currentState === 'active',
  afterPaint(task) {
    // A phone paints on a thread of its own.
    task();
    return () => undefined;
  },
  onReturn(listener) {
    const subscription = AppState.addEventListener('change', state => {
      if (state === 'active') listener();
    });
    return () => subscription.remove();
  },
  onBackButton(listener) {
    const subscription = BackHandler.addEventListener(
      'hardwareBackPress',
      () => {
        listener();
        return true;
      },
    );
    return () => subscription.remove();
  },
  onNetworkChange(listener) {
    let last: string | undefined;
    return NetInfo.addEventListener(({ type, isConnected }) => {
      const network = `${type}/${isConnected}`;
      if (last !== undefined && network !== last) listener();
      last = network;
    });
  },
};
