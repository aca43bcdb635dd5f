import {
  importQuestion,
  SHEET_TOO_LARGE,
  type ImportQuery,
  type ImportQuestion,
  type ImportReply,
  type SheetLayout,
} from '@household/core/models/importing';
import { MAX_SHEET_BYTES } from '@household/core/models/limits';
import { Question } from '@household/core/rules/engine/question';
import { useRef, useState } from 'react';
import { useHousehold } from '../../hooks/household';
import { caughtUp } from '../../sync/caughtUp';
import { locale } from '../../utils/deviceLocale';
import { messageOf } from '../../utils/errors';
import { pickedFiles } from '../../utils/pickedFiles';
import { pickFiles } from '../../utils/pickFile';

/** What the user has said about a file. */
type ImportChoices = Partial<ImportQuery>;

interface SheetFile {
  name: string;
  bytes: Uint8Array;
}

export type ImportStep =
  | { name: 'start' | 'reading' }
  | { name: 'failed'; message: string }
  | { name: 'asking'; message: string; question: ImportQuestion }
  | { name: 'preview' | 'saved'; reply: ImportReply };

export interface SheetImport {
  step: ImportStep;
  fileName: string;
  choices: ImportChoices;
  /** How the server last read the file. */
  layout: SheetLayout | null;
  pick(): Promise<void>;
  /** Reads the file again with these choices too. */
  choose(changed: ImportChoices): Promise<void>;
  /** The lines that the user has unticked. */
  skip: number[];
  setSkip(lines: number[]): void;
  save(): Promise<void>;
  reset(): void;
}

async function pickSheet(): Promise<SheetFile | null> {
  const [picked] = await pickFiles('sheet');
  if (!picked) return null;
  try {
    if (pickedFiles.measure(picked).sizeBytes > MAX_SHEET_BYTES)
      throw new Error(SHEET_TOO_LARGE);
    return { name: picked.name, bytes: await pickedFiles.readBytes(picked) };
  } finally {
    pickedFiles.release(picked);
  }
}

function pathFor(choices: ImportChoices): string {
  const query = Object.entries(choices)
    .filter(([, value]) => value !== undefined)
    .map(([name, value]) => `${name}=${[value].flat().join(',')}`);
  return `/costs/import?${query.join('&')}`;
}

function stepAfter(error: unknown): ImportStep {
  const message = messageOf(error);
  const question =
    error instanceof Question && importQuestion.safeParse(error.details).data;
  return question
    ? { name: 'asking', message, question }
    : { name: 'failed', message };
}

/** One file's way from the picker to the household. The server keeps nothing between steps, so each sends it again. */
export function useSheetImport(itemId?: string): SheetImport {
  const { call, sync } = useHousehold();
  const [file, setFile] = useState<SheetFile | null>(null);
  const [choices, setChoices] = useState<ImportChoices>({ locale, itemId });
  const [step, setStep] = useState<ImportStep>({ name: 'start' });
  const [layout, setLayout] = useState<SheetLayout | null>(null);
  const [skip, setSkip] = useState<number[]>([]);
  const latest = useRef(0);

  async function preview(
    sheet: SheetFile,
    chosen: ImportChoices,
  ): Promise<void> {
    latest.current += 1;
    const turn = latest.current;
    setChoices(chosen);
    setStep({ name: 'reading' });
    // The server must have an item that was added a moment ago.
    const { unsent, stalled } = sync.state.getState();
    if (!stalled && unsent.some(({ change }) => change.id === chosen.itemId))
      await caughtUp(sync);
    const path = pathFor({ ...chosen, preview: true });
    const next = await call<ImportReply>('POST', path, sheet.bytes).then(
      (reply): ImportStep => ({ name: 'preview', reply }),
      stepAfter,
    );
    if (turn !== latest.current) return;
    if (next.name === 'preview') setLayout(next.reply.layout);
    if (next.name === 'asking' && next.question.needs === 'columns')
      setLayout(next.question.layout);
    setStep(next);
  }

  return {
    step,
    fileName: file?.name ?? '',
    choices,
    layout,
    skip,
    setSkip,
    async pick() {
      const sheet = await pickSheet();
      if (!sheet) return;
      setFile(sheet);
      setLayout(null);
      setSkip([]);
      await preview(sheet, { locale, itemId });
    },
    async choose(changed) {
      if ('sheet' in changed) setSkip([]);
      if (file) await preview(file, { ...choices, ...changed });
    },
    async save() {
      if (!file) return;
      const path = pathFor({
        ...choices,
        skip: skip.length > 0 ? skip : undefined,
      });
      const reply = await call<ImportReply>('POST', path, file.bytes);
      sync.wake();
      setStep({ name: 'saved', reply });
    },
    reset: () => setStep({ name: 'start' }),
  };
}
