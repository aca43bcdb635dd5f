import type { TokenVault } from './tokenVault';

const KEY = 'household/sessionToken';
const SIGN_OUTS = 'household/signOuts';

export const tokenVault = {
  read: async () => localStorage.getItem(KEY),
  save: async token => localStorage.setItem(KEY, token),
  erase: async () => localStorage.removeItem(KEY),
  readSignOuts: async () => JSON.parse(localStorage.getItem(SIGN_OUTS) ?? '[]'),
  saveSignOuts: async signOuts =>
    signOuts.length > 0
      ? localStorage.setItem(SIGN_OUTS, JSON.stringify(signOuts))
      : localStorage.removeItem(SIGN_OUTS),
  watch: listener =>
    window.addEventListener('storage', event => {
      if (event.key === KEY) listener();
    }),
} satisfies TokenVault;
