export interface PhoneBrowser {
  /** Whether it was opened from the home screen. */
  isInstalled: boolean;
  howToInstall: string;
  /** Otherwise a browser that is short of space may clear unsent writes. */
  askForLastingStorage(): Promise<unknown>;
}

/** Null unless this is the web app, on a phone or tablet that can keep it. */
export const phoneBrowser = null as PhoneBrowser | null;
