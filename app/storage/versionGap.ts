import { create } from 'zustand';

/**
 * Set while browser tabs run different builds of the app. `older` means that this tab needs a
 * reload. `newer` means that this tab's database upgrade is blocked by an older tab.
 */
export const useVersionGap = create<'older' | 'newer' | null>(() => null);
