import type { Settings } from '../system/settings';

export const POLICY_HEADER = 'content-security-policy';

/** The default, so that nothing but the web app, and least of all an upload, can run as a page. */
const DATA_POLICY = "default-src 'none'; frame-ancestors 'none'; sandbox";

/** It has no `upgrade-insecure-requests`: every address is our own, and may be plain http on loopback. */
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

/** What every reply carries. A plugin's hooks would miss the reply to a malformed address. */
export function securityHeaders({
  TLS_CERT,
  PUBLIC_URL,
}: Settings): Record<string, string> {
  const encrypted = TLS_CERT || PUBLIC_URL?.startsWith('https:');
  return {
    [POLICY_HEADER]: DATA_POLICY,
    'x-content-type-options': 'nosniff',
    // Addresses hold invite codes and the signatures of links.
    'referrer-policy': 'no-referrer',
    ...(encrypted && { 'strict-transport-security': 'max-age=31536000' }),
  };
}
