import { create } from 'zustand';

/** Set while browser tabs run different builds: this one is the `older`, or the `newer` and held up by another. */
export const useVersionGap = create<'older' | 'newer' | null>(() => null);
