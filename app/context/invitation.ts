import { inviteCodeIn } from '@household/core/models/inviteLinks';
import { create } from 'zustand';
import { environment } from '../utils/environment';

/** The code from an invite link that opened the app, or that was given at Sign in. */
export const useInvitation = create<{ code?: string }>(() => ({
  code: inviteCodeIn(environment.openedAt),
}));
