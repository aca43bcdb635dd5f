import NetInfo from '@react-native-community/netinfo';
import { AppState, BackHandler } from 'react-native';

/** What the app needs to know about the phone or browser around it. */
export interface Environment {
  /** The server that served the web app. Null in the phone app, where the member chooses a server. */
  ownServer: string | null;
  /** The address that the app was opened at. */
  openedAt: string;
  /** Resets the browser's address, so that the next household opens at Home. */
  forgetAddress?(): void;
  /** Whether someone could be looking at the app just now. */
  isWatched(): boolean;
  /** Runs a task after the next frame has been painted. Returns a function that cancels the task. */
  afterPaint(task: () => void): () => void;
  /** Listens for the app coming to the foreground. Every `on…` method returns an unsubscribe function. */
  onReturn(listener: () => void): () => void;
  onNetworkChange(listener: () => void): () => void;
  /** Takes over Android's back button, outside the navigator. */
  onBackButton?(listener: () => void): () => void;
  /** Makes the browser ask before closing or reloading the page. Returns a function that undoes that. */
  guardPage?(): () => void;
}

// By default NetInfo probes a Google address.
NetInfo.configure({ reachabilityShouldRun: () => false });

export const environment: Environment = {
  ownServer: null,
  openedAt: '',
  isWatched: () => AppState.currentState === 'active',
  afterPaint(task) {
    // The phone app paints on a separate UI thread, so there is nothing to wait for.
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
