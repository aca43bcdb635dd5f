import * as SecureStore from 'expo-secure-store';
import { readPreference } from './preferences';

/** A session that was signed out on this device, and that the server has not been told about yet. */
export interface SignOut {
  url: string;
  token: string;
}

export interface TokenVault {
  read(): Promise<string | null>;
  save(token: string): Promise<void>;
  erase(): Promise<void>;
  readSignOuts(): Promise<SignOut[]>;
  saveSignOuts(signOuts: SignOut[]): Promise<void>;
  /** Listens for another browser tab signing in or out. */
  watch?(listener: () => void): void;
}

const KEY = 'sessionToken';
const SIGN_OUTS = 'signOuts';
// The background task needs to read the token while the phone is locked.
const options = {
  keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY,
};

export const tokenVault: TokenVault = {
  async read() {
    // The iOS keychain outlives an uninstall, and so can hold an earlier install's token.
    if (!(await readPreference('account'))) await tokenVault.erase();
    return SecureStore.getItemAsync(KEY, options);
  },
  save: token => SecureStore.setItemAsync(KEY, token, options),
  erase: () => SecureStore.deleteItemAsync(KEY, options),
  readSignOuts: async () =>
    JSON.parse((await SecureStore.getItemAsync(SIGN_OUTS, options)) ?? '[]'),
  saveSignOuts: signOuts =>
    signOuts.length > 0
      ? SecureStore.setItemAsync(SIGN_OUTS, JSON.stringify(signOuts), options)
      : SecureStore.deleteItemAsync(SIGN_OUTS, options),
};
