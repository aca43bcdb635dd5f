import { useLayoutEffect, useState } from 'react';
import { create } from 'zustand';

/** The layers on screen: the app itself and each open sheet, numbered in the order in which they opened. */
const useLayers = create<{ open: number[] }>(() => ({ open: [] }));
let opened = 0;

/** Registers the calling component as a layer while it is mounted. Returns whether that layer is the topmost. */
export function useIsTopLayer(): boolean {
  const [layer] = useState(() => {
    opened += 1;
    return opened;
  });
  useLayoutEffect(() => {
    useLayers.setState(({ open }) => ({ open: [...open, layer] }));
    return () =>
      useLayers.setState(({ open }) => ({
        open: open.filter(other => other !== layer),
      }));
  }, [layer]);
  return useLayers(({ open }) => Math.max(...open) === layer);
}
