export interface PhoneBrowser {
  /** Whether the web app was opened from the home screen. */
  isInstalled: boolean;
  howToInstall: string;
  /** Requests persistent storage. Without it, a browser that is low on space may delete unsent writes. */
  askForLastingStorage(): Promise<unknown>;
}

/** Null unless this is the web app on a phone or tablet that can add it to the home screen. */
export const phoneBrowser = null as PhoneBrowser | null;
