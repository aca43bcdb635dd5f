import {
  type Account,
  ACCOUNT_DELETED,
  type AccountUpdate,
  type VerifySignInReply,
} from '@household/core/models/accounts';
import { isRunningInExpoGo } from 'expo';
import { randomUUID } from 'expo-crypto';
import { Platform } from 'react-native';
import { create } from 'zustand';
import pLimit from 'p-limit';
import { scopeOf } from '../sync/householdSync';
import { ServerClient } from '../clients/serverClient';
import { openDeviceStore } from '../storage/deviceStore';
import type { DeviceStore } from '../storage/deviceStoreTypes';
import { readPreference, writePreference } from '../storage/preferences';
import { tokenVault } from '../storage/tokenVault';
import { deviceTimeZone } from '../utils/deviceLocale';
import { environment } from '../utils/environment';
import { showNews } from '../interaction/toasts';
import { adoptUnsentWork } from './adoptUnsentWork';
import { awaitCode, resumeAwaitedCode } from './awaitedCode';
import { eraseAllButUnsentWork, eraseHousehold } from './eraseDevice';
import { restoreInviteCode, setInviteCode } from './invitation';
import { type OpenHousehold, openHousehold } from './openHousehold';
import { queueSignOut, sendSignOuts, watchSignOuts } from './signOuts';

interface Session {
  started: boolean;
  serverUrl: string;
  /** Null while signed out. */
  client: ServerClient | null;
  /** Kept after a session expires, so that Sign in can offer the same email address. */
  account: Account | null;
  household: OpenHousehold | null;
  /** The account was in a household on this device, and is in none now. */
  lostHousehold: boolean;
}

export const useSession = create<Session>(() => ({
  started: false,
  serverUrl: '',
  client: null,
  account: null,
  household: null,
  lostHousehold: false,
}));

const oneAtATime = pLimit(1);
let device: DeviceStore;

export function signedInClient(): ServerClient {
  const { client } = useSession.getState();
  if (!client) throw new Error('Please sign in again.');
  return client;
}

/**
 * Erases from this device the data that `account` is not allowed to see: another user’s, or a former
 * household’s.
 */
async function eraseWhatEnded(account: Account | null): Promise<void> {
  const { account: former, serverUrl } = useSession.getState();
  if (!former) return;
  if (!account) setInviteCode('');
  const { user, householdId } = former;
  if (account && account.user.id !== user.id) {
    await adoptUnsentWork(device, serverUrl, former, account);
    await eraseAllButUnsentWork(device);
  } else if (householdId && householdId !== account?.householdId) {
    await eraseHousehold(device, scopeOf(serverUrl, user.id, householdId));
  }
}

async function noteLoss(account: Account | null): Promise<void> {
  const { account: former, lostHousehold: known } = useSession.getState();
  const lostHousehold =
    account?.householdId === null &&
    account.user.id === former?.user.id &&
    (known || former.householdId !== null);
  if (lostHousehold === known) return;
  await writePreference('lostHousehold', lostHousehold);
  useSession.setState({ lostHousehold });
}

/** Closes the open household, erases it if access to it has ended, and opens this account's. */
async function switchAccount(
  client: ServerClient | null,
  account: Account | null,
): Promise<void> {
  const { household: open, account: former, serverUrl } = useSession.getState();
  const householdId = client && account?.householdId;
  const staysOpen = open?.client === client && open.id === householdId;
  if (!staysOpen) open?.close();
  await eraseWhatEnded(account);
  await noteLoss(account);
  if (account !== former) await writePreference('account', account);
  const userId = account?.user.id ?? '';
  const opened =
    householdId && !staysOpen
      ? await openHousehold({
          client,
          device,
          userId,
          householdId,
          // eslint-disable-next-line @typescript-eslint/no-use-before-define -- its answer comes back to `switchAccount`
          checkAccount,
        })
      : null;
  useSession.setState({
    started: true,
    serverUrl: client?.url ?? serverUrl,
    client,
    account,
    household: staysOpen ? open : opened,
  });
}

/** Asks the server which household this member is in, and tells it their time zone. */
export function refreshAccount(update: AccountUpdate = {}): Promise<void> {
  const { client, account: known } = useSession.getState();
  if (!client) return Promise.resolve();
  const timeZone = deviceTimeZone();
  const moved = timeZone !== known?.user.timeZone;
  const body = { ...update, ...(moved && { timeZone }) };
  const asking =
    Object.keys(body).length > 0
      ? client.call<Account>('PUT', '/account', { body })
      : client.call<Account>('GET', '/account');
  return asking.then(account =>
    oneAtATime(async () => {
      const now = useSession.getState();
      // A slow reply must not undo a household that was joined or left meanwhile.
      if (
        now.client !== client ||
        now.account?.householdId !== known?.householdId
      )
        return;
      await switchAccount(client, account);
    }),
  );
}

function checkAccount(): void {
  refreshAccount().catch(() => undefined);
}

async function connect(url: string, token: string): Promise<ServerClient> {
  const client: ServerClient = new ServerClient({
    url,
    token,
    clockOffset: await readPreference('clockOffset'),
    onClockOffset: offset =>
      writePreference('clockOffset', offset).catch(() => undefined),
    onSessionEnded: reason =>
      oneAtATime(async () => {
        const session = useSession.getState();
        if (session.client !== client) return;
        // Unless the account is gone, the queue stays on disk and waits for the same person to sign in again.
        const account = reason === ACCOUNT_DELETED ? null : session.account;
        await switchAccount(null, account);
        await tokenVault.erase();
        showNews(reason);
        // This may be a lost phone that was signed out remotely, so it must keep no copy of the household.
        if (account) await eraseAllButUnsentWork(device);
      }),
  });
  return client;
}

async function resume(): Promise<void> {
  const [token, account, chosenUrl, lostHousehold] = await Promise.all([
    tokenVault.read(),
    readPreference('account'),
    readPreference('serverUrl'),
    readPreference('lostHousehold'),
    resumeAwaitedCode(),
  ]);
  const serverUrl =
    environment.ownServer ??
    (chosenUrl || (process.env.EXPO_PUBLIC_SERVER_URL ?? ''));
  useSession.setState({ serverUrl, account, lostHousehold });
  await switchAccount(
    token && account ? await connect(serverUrl, token) : null,
    account,
  );
  if (!account?.householdId) checkAccount();
}

/** Restores the session and household that this device has stored. It needs no connection. */
export function startSession(): Promise<void> {
  return oneAtATime(async () => {
    if (useSession.getState().started) return;
    [device] = await Promise.all([openDeviceStore(), restoreInviteCode()]);
    tokenVault.watch?.(() => oneAtATime(resume));
    await resume();
    watchSignOuts();
  });
}

export async function openedHousehold(): Promise<OpenHousehold | null> {
  await startSession();
  return useSession.getState().household;
}

async function registerInstall(client: ServerClient): Promise<void> {
  const token = (await readPreference('installToken')) || randomUUID();
  await writePreference('installToken', token);
  // Tells the server that tapping a phone alert should open this app rather than the web app.
  const opensAppLinks = Platform.OS === 'android' && !isRunningInExpoGo();
  await client.call('POST', '/devices', { body: { token, opensAppLinks } });
}

export async function signIn(
  url: string,
  email: string,
  code: string,
): Promise<void> {
  const { token, ...account } = await new ServerClient({
    url,
  }).call<VerifySignInReply>('POST', '/auth/verify', { body: { email, code } });
  const client = await connect(url, token);
  await oneAtATime(async () => {
    await writePreference('serverUrl', url);
    await switchAccount(client, account);
    await awaitCode(null);
    await tokenVault.save(token);
  });
  // Notifications arrive over the live connection even if registering fails, so signing in does not wait for
  // it.
  registerInstall(client).catch(() => undefined);
}

/** Forgets the account and its household on this device, unsent writes included. */
export function forgetAccount(): Promise<void> {
  return oneAtATime(async () => {
    await switchAccount(null, null);
    await tokenVault.erase();
  });
}

/** Signs out at once, offline too. The server is told when it can next be reached. */
export async function signOut(): Promise<void> {
  await queueSignOut(signedInClient()).finally(forgetAccount);
  await sendSignOuts();
}
