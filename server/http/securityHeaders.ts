import type { Settings } from '../system/settings';

export const POLICY_HEADER = 'content-security-policy';

/**
 * The default content security policy. It stops everything but the web app, uploads above all, from
 * running as a page.
 */
const DATA_POLICY = "default-src 'none'; frame-ancestors 'none'; sandbox";

/**
 * The web app's policy. It leaves out `upgrade-insecure-requests`, because every URL is our own and
 * may be plain http on loopback.
 */
export const WEB_APP_POLICY = [
  "default-src 'self'",
  "script-src 'self'",
  // react-native-web writes its styles into the page.
  "style-src 'self' 'unsafe-inline'",
  "img-src 'self' blob: data:",
  "font-src 'self' data:",
  // A picked photo is read through its blob: or data: address.
  "connect-src 'self' blob: data:",
  "object-src 'none'",
  "base-uri 'none'",
  "form-action 'self'",
  "frame-ancestors 'none'",
].join('; ');

/**
 * The headers that every reply carries. They are not set by a plugin, because Fastify runs no hooks
 * for a malformed URL.
 */
export function securityHeaders({
  TLS_CERT,
  PUBLIC_URL,
}: Settings): Record<string, string> {
  const encrypted = TLS_CERT || PUBLIC_URL?.startsWith('https:');
  return {
    [POLICY_HEADER]: DATA_POLICY,
    'x-content-type-options': 'nosniff',
    // URLs hold invite codes and link signatures, which must not leak to other sites.
    'referrer-policy': 'no-referrer',
    ...(encrypted && { 'strict-transport-security': 'max-age=31536000' }),
  };
}
