import { account, startSignInReply } from '@household/core/models/accounts';
import AsyncStorage from '@react-native-async-storage/async-storage';
import * as z from 'zod';
import { logError } from '../utils/errors';

/** Small stored values, validated when read. A missing or invalid value falls back to its default. */
const schemas = {
  serverUrl: z.string().catch(''),
  account: account.nullable().catch(null),
  /** The sign-in code request in progress, so that the member needs no new code after a reload. */
  awaitedCode: startSignInReply
    .partial()
    .extend({
      url: z.string(),
      email: z.string(),
      inviteCode: z.string().optional(),
      askedAt: z.number(),
    })
    .nullable()
    .catch(null),
  /** Set when the account loses its household, and cleared when it joins or creates another. */
  lostHousehold: z.boolean().catch(false),
  /** An invite code that was opened or typed, until it is used or dismissed. */
  inviteCode: z.string().catch(''),
  sawHomeScreenHint: z.boolean().catch(false),
  /** The server's clock minus this device's, in milliseconds. */
  clockOffset: z.number().catch(0),
  installToken: z.string().catch(''),
  askedToNotify: z.boolean().catch(false),
  /** Whether phone alerts reached this member when the server was last asked. */
  phoneAlertsOn: z.boolean().catch(false),
  /** The cards on Home that the member has dismissed. */
  dismissedCards: z.array(z.string()).catch([]),
  /** The keys of the latest notifications that this install has shown, so that none shows twice. */
  shownNotifications: z.array(z.string()).catch([]),
  /** The time of each reminder scheduled on this phone, by its key. */
  scheduledReminders: z.record(z.string(), z.number()).catch({}),
};

type Name = keyof typeof schemas;
type Value<N extends Name> = z.infer<(typeof schemas)[N]>;

export async function readPreference<N extends Name>(
  name: N,
): Promise<Value<N>> {
  const stored = await AsyncStorage.getItem(`household/${name}`);
  let value: unknown = null;
  try {
    value = JSON.parse(stored ?? 'null');
  } catch {
    // Log only the name: the parser's error message would quote the stored value.
    logError('A preference could not be read', name);
  }
  return schemas[name].parse(value) as Value<N>;
}

export function writePreference<N extends Name>(
  name: N,
  value: Value<N>,
): Promise<void> {
  return AsyncStorage.setItem(`household/${name}`, JSON.stringify(value));
}
