import { MINUTE } from './time';

export const SIGN_IN_CODE_LIFE = 10 * MINUTE;
/** The usual length of a sign-in code. The reply to `/auth/start` has `digits` when a code is longer. */
export const SIGN_IN_CODE_DIGITS = 6;

/** The message of a 503 from `/auth/start` while the email is still being sent. The app goes on to ask for the code. */
export const CODE_DELAYED =
  'The mail server is slow. Enter the code when it arrives, or ask for a new one in a few minutes.';
