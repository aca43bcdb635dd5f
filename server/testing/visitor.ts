import type { VerifySignInReply } from '@household/core/models/accounts';
import { type ApiReply, ApiUser } from './apiUser';

export interface Visitor {
  start(email: string, inviteCode?: string): Promise<ApiReply<object>>;
  verify(email: string, code: string): Promise<ApiReply<VerifySignInReply>>;
}

/** Someone at the sign-in page, whose requests a proxy says come from this network address. */
export function visitorFrom(
  { url }: { url: string },
  address?: string,
): Visitor {
  const api = new ApiUser(url);
  const headers = address ? { 'x-forwarded-for': address } : undefined;
  return {
    start: (email, inviteCode) =>
      api.call('POST', '/auth/start', { email, inviteCode }, headers),
    verify: (email, code) =>
      api.call('POST', '/auth/verify', { email, code }, headers),
  };
}
