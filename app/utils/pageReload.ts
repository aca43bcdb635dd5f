/** Reloads the web app without losing what the member has typed. */
export interface PageReload {
  /** Saves every registered draft, then reloads the page. */
  start(): void;
  isUnderWay(): boolean;
  /**
   * Registers state that must survive a reload. `read` returns it as JSON data, or undefined if
   * there is nothing to keep. If the last reload kept a draft under `key`, `restore` is called
   * with it at once. Returns a function that unregisters.
   */
  keepDraft<T>(
    key: string,
    read: () => T | undefined,
    restore: (draft: T) => void,
  ): () => void;
  /** Discards the drafts that the last reload kept and that no screen has restored yet. */
  forgetDrafts(): void;
}

/** Null in the phone app, which never reloads. */
export const pageReload = null as PageReload | null;
