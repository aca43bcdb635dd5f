import { inviteCodeIn } from '@household/core/models/inviteLinks';
import { create } from 'zustand';
import { readPreference, writePreference } from '../storage/preferences';
import { environment } from '../utils/environment';
import { logError } from '../utils/errors';

/** The invite code from the link that opened the app, or as the user typed it. Empty if there is none. */
export const useInvitation = create<{ code: string }>(() => ({ code: '' }));

/** The code in the browser's address bar, which a reload would read again. */
let codeInAddress = inviteCodeIn(environment.openedAt);

/** Remembers an invite code across reloads, or forgets it if given an empty string. */
export function setInviteCode(code: string): void {
  if (codeInAddress && code !== codeInAddress) {
    environment.forgetAddress?.();
    codeInAddress = undefined;
  }
  useInvitation.setState({ code });
  writePreference('inviteCode', code).catch(error =>
    logError('The invite code was not stored', error),
  );
}

/** Runs at start-up. An invite link that has just been opened replaces any stored code. */
export async function restoreInviteCode(): Promise<void> {
  if (codeInAddress) setInviteCode(codeInAddress);
  else useInvitation.setState({ code: await readPreference('inviteCode') });
}
