import { useEffect, useRef, useState } from 'react';
import pLimit from 'p-limit';
import { useHousehold } from '../../hooks/household';
import { useFilesOf } from '../../hooks/useFiles';
import { useReloadDraft } from '../../hooks/useReloadDraft';
import { showProblem } from '../../interaction/toasts';
import { pickedFiles } from '../../utils/pickedFiles';
import type { PickedFile } from '../../utils/pickedFileTypes';
import type { FileSource } from '../../utils/pickFile';
import { chooseFiles, prepareEach, queueFile } from './attachFiles';
import { holderLooks } from './holderLooks';

export interface FormFiles {
  type: 'cost' | 'buzz';
  /** How many files the record had before the form opened. */
  saved: number;
  picked: readonly PickedFile[];
  pick(source: FileSource): Promise<void>;
  drop(file: PickedFile): void;
  /**
   * Queues the picked files for upload. Call this after the record's write is queued. If it throws, the
   * remaining files stay picked.
   */
  attachTo(id: string): Promise<void>;
}

/** Holds the files picked in a form until its record is saved. `id` is the record's, if it exists already. */
export function usePickedFiles(type: FormFiles['type'], id = ''): FormFiles {
  const household = useHousehold();
  const saved = useFilesOf(id).length;
  const [picked, setPicked] = useState<readonly PickedFile[]>([]);
  const held = useRef(picked);
  // A save waits for photos that are still being resized.
  const [oneAtATime] = useState(() => pLimit(1));

  function hold(files: readonly PickedFile[]): void {
    held.current = files;
    setPicked(files);
  }

  function drop(file: PickedFile): void {
    hold(held.current.filter(other => other !== file));
    pickedFiles.release(file);
  }

  useEffect(
    () => () => held.current.forEach(file => pickedFiles.release(file)),
    [],
  );

  // Picked files exist only in the page's memory, so a reload can only report that they are gone.
  useReloadDraft(
    'files',
    () => picked.length || undefined,
    () => showProblem('The app had to reload. Pick your files again.'),
  );

  return {
    type,
    saved,
    picked,
    drop,
    async pick(source) {
      const destination = { type, held: saved + picked.length };
      const chosen = await chooseFiles(source, destination);
      await oneAtATime(() =>
        prepareEach(chosen, destination, file => hold([...held.current, file])),
      );
    },
    attachTo: holderId =>
      oneAtATime(async () => {
        const holder = { type, id: holderId };
        for (const file of held.current) {
          await queueFile(household, holder, holderLooks[type].kind, file);
          drop(file);
        }
      }),
  };
}
