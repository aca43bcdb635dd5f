import { v4 } from 'uuid';

/** Browsers keep `randomUUID`, which expo-crypto calls, from a page that came over plain http. */
export function allowPlainHttp(): void {
  if (window.isSecureContext) return;
  Object.assign(crypto, {
    randomUUID: () =>
      v4({ random: crypto.getRandomValues(new Uint8Array(16)) }),
  });
}
