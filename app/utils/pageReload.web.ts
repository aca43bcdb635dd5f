import type { PageReload } from './pageReload';

// Session storage belongs to this tab alone, and survives a detour to a proxy's sign-in page.
const KEY = 'household/drafts';

function takeStoredDrafts(): Record<string, unknown> {
  try {
    const stored = sessionStorage.getItem(KEY);
    sessionStorage.removeItem(KEY);
    return JSON.parse(stored ?? '{}');
  } catch {
    // A browser that blocks site data throws here, before any screen exists to show the error.
    return {};
  }
}

const readers = new Map<() => unknown, string>();
const keptDrafts = new Map(Object.entries(takeStoredDrafts()));

let isUnderWay = false;

export const pageReload: PageReload | null = {
  start() {
    isUnderWay = true;
    const drafts = [...readers]
      .map(([read, key]) => [key, read()] as const)
      .filter(([, draft]) => draft !== undefined);
    sessionStorage.setItem(
      KEY,
      JSON.stringify(Object.fromEntries([...keptDrafts, ...drafts])),
    );
    window.location.reload();
  },

  isUnderWay: () => isUnderWay,

  keepDraft(key, read, restore) {
    if (keptDrafts.has(key)) restore(keptDrafts.get(key) as never);
    keptDrafts.delete(key);
    readers.set(read, key);
    return () => readers.delete(read);
  },

  forgetDrafts: () => keptDrafts.clear(),
};
