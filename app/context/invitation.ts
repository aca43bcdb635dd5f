import { create } from 'zustand';
import { inviteCodeIn } from '../clients/serverAddress';
import { environment } from '../utils/environment';

/** The code from an invite link that opened the app, or was pasted as the server's address. */
export const useInvitation = create<{ code?: string }>(() => ({
  code: inviteCodeIn(environment.openedAt),
}));
