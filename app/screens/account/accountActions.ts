import type { Ending, OwnContent } from '@household/core/models/accounts';
import type { Membership } from '@household/core/models/records';
import { endingFor } from '@household/core/rules/household/departure';
import {
  backupNote,
  departureNote,
  erasureNote,
  unsentNote,
} from '../../data/settingsWording';
import { showNews } from '../../interaction/toasts';
import { refreshReach } from '../../notifications/reach';
import { confirmFirst } from '../../context/confirmation';
import type { OpenHousehold } from '../../context/openHousehold';
import {
  forgetAccount,
  refreshAccount,
  signedInClient,
  signOut,
  useSession,
} from '../../context/session';

// Account and household actions that cannot be undone. Each asks for confirmation first.

const paragraphs = (notes: string[]): string =>
  notes.filter(Boolean).join('\n\n');

function ask(title: string, yes: string, ...notes: string[]): Promise<boolean> {
  return confirmFirst({ title, yes, message: paragraphs(notes) });
}

/** Asks the user to type a word, since one tap must not be enough to destroy an account or a household. */
function askToType(
  title: string,
  yes: string,
  ...notes: string[]
): Promise<boolean> {
  const backups = backupNote(useSession.getState().account?.backupDays);
  const message = paragraphs([...notes, `This cannot be undone. ${backups}`]);
  return confirmFirst({ title, yes, message, typedWord: 'delete' });
}

function unsentWork(): string {
  const { household } = useSession.getState();
  if (!household) return '';
  const { sync, uploads } = household;
  const { unsent, refused } = sync.state.getState();
  return unsentNote(
    unsent.length + refused.length,
    uploads.unsent.length + uploads.state.getState().refused.length,
  );
}

/**
 * Returns the outcome to show in the confirmation. It is also sent to the server, which refuses if the real
 * outcome would differ.
 */
function whatMyLeavingDoes(how = { erasesContent: false }): {
  note: string;
  ending: Ending;
} {
  const { household } = useSession.getState();
  const members = household?.sync.records.current('membership') ?? [];
  const ending = endingFor(members, household?.userId ?? '');
  return { note: household ? departureNote(members, ending, how) : '', ending };
}

export async function askToSignOut(): Promise<void> {
  const unsent = unsentWork();
  if (!unsent || (await ask('Sign out now?', 'Sign out anyway', unsent)))
    await signOut();
}

export async function askToSignOutOthers({
  call,
  client,
}: OpenHousehold): Promise<void> {
  const sure = await ask(
    'Sign out other devices?',
    'Sign them out',
    'Every other phone and browser will need a new code, so protect your email too if a lost phone can read it.',
    'Phone alerts stop everywhere, until you switch them on again in Notifications.',
  );
  if (!sure) return;
  await call('POST', '/auth/sign-out-others');
  showNews('Your other devices are signed out.');
  await refreshReach(client);
}

export async function askToRemove(
  { call }: OpenHousehold,
  { userId, displayName }: Membership,
): Promise<void> {
  const sure = await ask(
    `Remove ${displayName}?`,
    'Remove',
    'They lose access at once, and the invite code changes. Open buzzes that other members sent them go back. Those that they sent to themselves are cancelled.',
  );
  if (!sure) return;
  await call('DELETE', `/households/members/${userId}`);
}

export async function askToLeave({ call }: OpenHousehold): Promise<void> {
  const { note, ending } = whatMyLeavingDoes();
  const sure = await (ending.deletesHousehold ? askToType : ask)(
    'Leave this household?',
    'Leave',
    note,
    'You keep your account.',
    unsentWork(),
  );
  if (!sure) return;
  await call('POST', '/households/leave', { ending });
  await refreshAccount();
}

export async function askToDeleteHousehold({
  call,
}: OpenHousehold): Promise<void> {
  const sure = await askToType(
    'Delete this household?',
    'Delete for everyone',
    'All its buzzes, items, files, costs, chores and lists are deleted for every member.',
  );
  if (!sure) return;
  await call('DELETE', '/households');
  await refreshAccount();
}

async function deleteAccount(
  eraseContent: boolean,
  ending: Ending,
): Promise<void> {
  await signedInClient().call('POST', '/account/delete', {
    body: { eraseContent, ending },
  });
  await forgetAccount();
  showNews('Your account was deleted.');
}

export async function askToDeleteAccount(): Promise<void> {
  const { note, ending } = whatMyLeavingDoes();
  const sure = await askToType(
    'Delete your account?',
    'Delete account',
    'What you added stays in a household that goes on, without your name.',
    note,
    unsentWork(),
  );
  if (sure) await deleteAccount(false, ending);
}

export async function askToEraseData(): Promise<void> {
  const content = await signedInClient().call<OwnContent>(
    'GET',
    '/account/content',
  );
  const { note, ending } = whatMyLeavingDoes({ erasesContent: true });
  const sure = await askToType(
    'Delete your account and data?',
    'Delete account and data',
    erasureNote(content),
    note,
    unsentWork(),
  );
  if (sure) await deleteAccount(true, ending);
}
