import type { Ending, OwnContent } from '@household/core/models/accounts';
import type { Membership } from '@household/core/models/records';
import { counted } from './wording';

/** Describes what happens to the household and its open buzzes when this member leaves. */
export function departureNote(
  members: readonly Membership[],
  { deletesHousehold, heirId }: Ending,
  { erasesContent }: { erasesContent: boolean },
): string {
  if (deletesHousehold)
    return 'You are its only member, so the household and all that it holds will be deleted.';
  const heir = members.find(member => member.userId === heirId);
  const handOver = heir ? `${heir.displayName} will become the owner. ` : '';
  const cancelled = erasesContent
    ? 'that you sent'
    : 'that you sent to yourself';
  return `${handOver}Open buzzes that other members sent you go back to them. Those ${cancelled} are cancelled.`;
}

export function erasureNote({ files, buzzes, replies }: OwnContent): string {
  return `This deletes your account now, with ${counted(files, 'file')} that you uploaded and the text of ${counted(buzzes, 'buzz', 'buzzes')} and ${counted(replies, 'reply', 'replies')} that you wrote.`;
}

/** Says how long deleted data lives on in the server's backups. */
export function backupNote(days = 0): string {
  return days > 0
    ? `The server’s backups keep a copy for ${counted(days, 'day')}.`
    : 'Any backups of the server keep a copy until they are deleted.';
}

/** Warns that unsent work will be lost. Returns an empty string if everything has been sent. */
export function unsentNote(changes: number, files: number): string {
  const parts = [
    changes > 0 && counted(changes, 'change'),
    files > 0 && counted(files, 'file'),
  ].filter(Boolean);
  return parts.length > 0
    ? `${parts.join(' and ')} not yet sent from this device will be lost.`
    : '';
}
