import type { FileSize } from '@household/core/models/attachments';
import { presentHolderOf } from '@household/core/rules/stuff/attachments';
import { useEffect, useState } from 'react';
import { useStore } from 'zustand';
import { filesOf } from '../data/files';
import { findUpload, type UploadState } from '../sync/uploadQueue';
import type { FileDetails } from '../storage/fileStoreTypes';
import { messageOf } from '../utils/errors';
import { useHousehold, useRecords, useSyncState } from './household';

export function useUploads<T>(select: (state: UploadState) => T): T {
  return useStore(useHousehold().uploads.state, select);
}

/** Returns a record's files, including uploads that are still on this device. */
export function useFilesOf(holderId: string): FileDetails[] {
  const { sync } = useHousehold();
  const queued = useUploads(state => state.queued);
  const refused = useUploads(state => state.refused);
  const attachments = useRecords(records =>
    records.children('attachment', holderId),
  );
  const uploads = [...queued, ...refused].filter(
    file => presentHolderOf(sync.records, file).id === holderId,
  );
  return filesOf(attachments, uploads);
}

/** Returns an upload's progress in words, or null once the server has the file. */
export function useUploadStatus(file: FileDetails): string | null {
  const percent = useUploads(state => state.percent[file.id]);
  if ('storageKey' in file) return null;
  if ('refusal' in file && file.refusal) return 'Not saved';
  return percent === undefined ? 'Waiting' : `Sending ${percent}%`;
}

interface Picture {
  uri?: string;
  problem?: string;
}

/**
 * Returns the local URI of a photo, downloading the photo first if needed. A failed download is retried on
 * reconnecting.
 */
export function usePicture(
  file: FileDetails,
  size: FileSize,
): Picture & { retry: () => void } {
  const { copies } = useHousehold();
  const stalled = useSyncState(state => state.stalled);
  // A phone moves a file when it leaves the upload queue, so the URI must be looked up again then.
  const isQueued = useUploads(state => Boolean(findUpload(state, file.id)));
  const [tries, setTries] = useState(0);
  const [picture, setPicture] = useState<Picture>({});

  useEffect(() => {
    let wanted = true;
    const opening =
      size === 'full' ? copies.open(file) : copies.openTile(file, () => wanted);
    opening.then(
      uri => wanted && setPicture({ uri }),
      (error: unknown) => wanted && setPicture({ problem: messageOf(error) }),
    );
    return () => {
      wanted = false;
    };
  }, [copies, file, size, isQueued, stalled, tries]);

  const retry = (): void => {
    setPicture({});
    setTries(tries + 1);
  };
  return { ...picture, retry };
}
