import { useEffect, useState } from 'react';
import { useStore } from 'zustand';
import type { UploadState } from '../sync/uploadQueue';
import type { ItemFile } from '../storage/fileStoreTypes';
import { messageOf } from '../utils/errors';
import { useHousehold, useSyncState } from './household';

export function useUploads<T>(select: (state: UploadState) => T): T {
  return useStore(useHousehold().uploads.state, select);
}

/** How far along a file is, or null once it is an attachment. */
export function useUploadStatus(file: ItemFile): string | null {
  const percent = useUploads(state => state.percent[file.id]);
  if ('storageKey' in file) return null;
  return percent === undefined ? 'Waiting' : `Sending ${percent}%`;
}

interface Picture {
  uri?: string;
  problem?: string;
}

/** Where a photo lies on this device, once it does. A failed fetch is tried again on reconnecting. */
export function usePicture(
  file: ItemFile,
  pace: 'now' | 'inTurn',
): Picture & { retry: () => void } {
  const { copies } = useHousehold();
  const stalled = useSyncState(state => state.stalled);
  // A phone moves the bytes when they leave the queue.
  const isQueued = useUploads(({ queued }) =>
    queued.some(({ id }) => id === file.id),
  );
  const [tries, setTries] = useState(0);
  const [picture, setPicture] = useState<Picture>({});

  useEffect(() => {
    let wanted = true;
    const opening =
      pace === 'now'
        ? copies.open(file)
        : copies.openInTurn(file, () => wanted);
    opening.then(
      uri => wanted && setPicture({ uri }),
      (error: unknown) => wanted && setPicture({ problem: messageOf(error) }),
    );
    return () => {
      wanted = false;
    };
  }, [copies, file, pace, isQueued, stalled, tries]);

  const retry = (): void => {
    setPicture({});
    setTries(tries + 1);
  };
  return { ...picture, retry };
}
