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
import { useReloadDraft } from '../../hooks/useReloadDraft';
import { showProblem } from '../../interaction/toasts';
import { locale } from '../../utils/deviceLocale';
import { messageOf } from '../../utils/errors';
import { pickedFiles } from '../../utils/pickedFiles';
import { pickFiles } from '../../utils/pickFile';

/** The largest file that is carried across a reload. As JSON it must fit in a browser's 5 MB of session storage. */
const MAX_DRAFT_BYTES = 500_000;

/** The user's answers about how a file is to be read. */
type Answers = Pick<ImportQuery, 'columns' | 'dayFirst'>;

interface SheetFile {
  name: string;
  bytes: Uint8Array;
}

type ReadingStep =
  | { name: 'start' | 'reading' }
  | { name: 'failed'; message: string }
  | { name: 'asking'; message: string; question: ImportQuestion }
  | { name: 'read'; reply: ImportReply };

export interface SheetReading {
  step: ReadingStep;
  fileName: string;
  /** How the server last read the file. */
  layout: SheetLayout | null;
  pick(): Promise<void>;
  /** Reads the file again, with these answers added to the earlier ones. */
  answer(changed: Answers): Promise<void>;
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

function previewPath({ columns, dayFirst }: Answers): string {
  const query = new URLSearchParams({ preview: 'true', sheet: 'all', locale });
  if (columns)
    query.set('columns', columns.map(holds => holds.join()).join(';'));
  if (dayFirst !== undefined) query.set('dayFirst', String(dayFirst));
  return `/costs/import?${query}`;
}

function stepAfter(error: unknown): ReadingStep {
  const message = messageOf(error);
  const question =
    error instanceof Question && importQuestion.safeParse(error.details).data;
  return question
    ? { name: 'asking', message, question }
    : { name: 'failed', message };
}

/** Picks a file and has the server read it. The server keeps nothing between requests, so each reading sends the file again. */
export function useSheetReading(onNewFile: () => void): SheetReading {
  const { call } = useHousehold();
  const [file, setFile] = useState<SheetFile | null>(null);
  const [answers, setAnswers] = useState<Answers>({});
  const [step, setStep] = useState<ReadingStep>({ name: 'start' });
  const [layout, setLayout] = useState<SheetLayout | null>(null);
  const latestRequest = useRef(0);

  async function read({ bytes }: SheetFile, given: Answers): Promise<void> {
    latestRequest.current += 1;
    const request = latestRequest.current;
    setAnswers(given);
    setStep({ name: 'reading' });
    const next = await call<ImportReply>(
      'POST',
      previewPath(given),
      bytes,
    ).then((reply): ReadingStep => ({ name: 'read', reply }), stepAfter);
    if (request !== latestRequest.current) return;
    if (next.name === 'read') setLayout(next.reply.layout);
    if (next.name === 'asking' && next.question.needs === 'columns')
      setLayout(next.question.layout);
    setStep(next);
  }

  useReloadDraft(
    'sheet',
    () => {
      if (!file || step.name === 'start') return undefined;
      const bytes = file.bytes.length <= MAX_DRAFT_BYTES && [...file.bytes];
      return { name: file.name, bytes, given: answers };
    },
    ({ name, bytes, given }) => {
      if (!bytes) {
        showProblem(`The app had to reload. Choose ${name} again.`);
        return;
      }
      const kept = { name, bytes: Uint8Array.from(bytes) };
      setFile(kept);
      void read(kept, given);
    },
  );

  return {
    step,
    fileName: file?.name ?? '',
    layout,
    async pick() {
      const picked = await pickSheet();
      if (!picked) return;
      setFile(picked);
      setLayout(null);
      onNewFile();
      await read(picked, {});
    },
    async answer(changed) {
      if (file) await read(file, { ...answers, ...changed });
    },
    reset: () => setStep({ name: 'start' }),
  };
}
