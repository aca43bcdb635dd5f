/** A closed tab runs nothing; email reaches its member instead. */
export function collectInBackground(): Promise<void> {
  return Promise.resolve();
}
