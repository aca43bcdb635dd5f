import { MINUTE } from './time';

export const SIGN_IN_CODE_LIFE = 10 * MINUTE;
/** Unless the server's reply names another length. */
export const SIGN_IN_CODE_DIGITS = 6;
