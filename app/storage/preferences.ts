import { account, startSignInReply } from '@household/core/models/accounts';
import AsyncStorage from '@react-native-async-storage/async-storage';
import * as z from 'zod';
import { logError } from '../utils/errors';

/** Small values, each checked on reading. One that is missing or unreadable takes its default. */
const schemas = {
  serverUrl: z.string().catch(''),
  account: account.nullable().catch(null),
  /** The code that Sign in is waiting for, so that a reload does not cost another. */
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
  /** Until this account is in a household again. */
  lostHousehold: z.boolean().catch(false),
  sawHomeScreenHint: z.boolean().catch(false),
  /** The server's clock minus this device's, in milliseconds. */
  clockOffset: z.number().catch(0),
  installToken: z.string().catch(''),
  askedToNotify: z.boolean().catch(false),
  /** Whether phone alerts reached this member when the server was last asked. */
  phoneAlertsOn: z.boolean().catch(false),
  /** The cards on Home that were put away. */
  dismissedCards: z.array(z.string()).catch([]),
  /** The latest notifications that this install has shown. */
  shownNotifications: z.array(z.string()).catch([]),
  /** When each reminder that this phone has scheduled goes off. */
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
    // The parser's own message would quote the value.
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
