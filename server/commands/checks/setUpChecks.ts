import { access, constants } from 'node:fs/promises';
import { email as emailAddress } from '@household/core/models/fields';
import { MAX_FILE_BYTES } from '@household/core/models/limits';
import { FREEZE_LOOKAHEAD_HOURS } from '@household/core/rules/notifications/freeze';
import {
  lacksOwnerEmail,
  signUpNote,
} from '../../features/households/signUpPolicy';
import { requireRoomForUpload, spaceIn } from '../../system/diskSpace';
import { forecastFeed } from '../../features/freeze/forecastFeed';
import { createMailer } from '../../system/mailer';
import { explainFailure, type Settings } from '../../system/settings';
import { checkBackups } from './backups';
import { type Finding, mend, note, ok, reasonOf } from './finding';
import { checkAddress, checkProxy } from './reach';

const MEGABYTE = 1024 ** 2;
const SAMPLE_PLACE = { zip: '60601', name: 'Chicago' };

async function checkSignUp(settings: Settings): Promise<Finding> {
  const text = signUpNote(settings);
  if (lacksOwnerEmail(settings)) return mend(text);
  return settings.SIGN_UP === 'open' ? note(text) : ok(text);
}

async function checkDisk({ DATA_DIR }: Settings): Promise<Finding> {
  await explainFailure(
    `DATA_DIR ${DATA_DIR} must be a folder that can be written. Run this as the server’s user, in its folder`,
    () => access(DATA_DIR, constants.W_OK),
  );
  const text = `${DATA_DIR} has ${Math.floor(spaceIn(DATA_DIR).free / MEGABYTE).toLocaleString('en-US')} MB free.`;
  try {
    requireRoomForUpload(DATA_DIR, MAX_FILE_BYTES);
    return ok(text);
  } catch {
    return mend(`${text} That is too little for uploads, so make room.`);
  }
}

async function checkMail(settings: Settings, typed?: string): Promise<Finding> {
  const mailer = createMailer(settings);
  if (!mailer) {
    return (typed ? mend : note)(
      'SMTP_URL is not set, so sign-in codes show in the server’s console and nothing is emailed.',
    );
  }
  const { data: to } = emailAddress.safeParse(typed);
  if (typed && !to) return mend(`${typed} is not an email address.`);
  try {
    await (to
      ? mailer.send({
          to,
          subject: 'A test from Household Chore List',
          text: 'Your server can send email.',
        })
      : mailer.verify());
  } catch (error) {
    return mend(
      `The mail server failed (${reasonOf(error)}). Check SMTP_URL and MAIL_FROM.`,
    );
  } finally {
    mailer.close();
  }
  return ok(
    to
      ? `A test went to ${to}. See that it arrives, and not as spam.`
      : 'The mail server answers. Give an EMAIL to send a test.',
  );
}

async function checkForecast(settings: Settings): Promise<Finding> {
  const feed = forecastFeed({ settings, now: Date.now });
  if (!feed)
    return note('FORECAST_URL is not set, so there are no freeze alerts.');
  const { zip, name } = SAMPLE_PLACE;
  try {
    const { tempF } = await feed.minTempF(zip);
    return ok(
      `The ${FREEZE_LOOKAHEAD_HOURS}-hour low for ${zip} (${name}) is ${Math.round(tempF)} °F, reading the feed as °${settings.FORECAST_UNIT}. If that is far off, set FORECAST_UNIT.`,
    );
  } catch (error) {
    return mend(
      `FORECAST_URL gave no forecast for ${zip} (${reasonOf(error)}).`,
    );
  }
}

/** The checks, in the order that they run. A check that throws counts as a fault. */
export const setUpChecks: Record<
  string,
  (settings: Settings, email?: string) => Promise<Finding>
> = {
  Address: checkAddress,
  Proxy: checkProxy,
  Accounts: checkSignUp,
  Disk: checkDisk,
  Backups: checkBackups,
  Mail: checkMail,
  Forecast: checkForecast,
};
