import { type Finding, mend } from './checks/finding';
import { setUpChecks } from './checks/setUpChecks';
import { type Settings, SetupError } from '../system/settings';

const LABELS: Record<Finding['verdict'], string> = {
  ok: 'ok  ',
  note: 'note',
  mend: 'MEND',
};

/** Runs every set-up check against a running server, and fails if any check finds a fault. */
export async function check(settings: Settings, email?: string): Promise<void> {
  let faults = 0;
  for (const [name, run] of Object.entries(setUpChecks)) {
    const { verdict, text } = await run(settings, email).catch((error: Error) =>
      mend(error.message),
    );
    if (verdict === 'mend') faults += 1;
    console.log(`${LABELS[verdict]}  ${name.padEnd(10)}${text}`);
  }
  if (faults > 0) throw new SetupError(`To mend: ${faults}.`);
}
