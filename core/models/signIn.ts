import { MINUTE } from './time';

export const SIGN_IN_CODE_LIFE = 10 * MINUTE;
/** The usual length of a sign-in code. The reply to `/auth/start` has `digits` when a code is longer. */
export const SIGN_IN_CODE_DIGITS = 6;
