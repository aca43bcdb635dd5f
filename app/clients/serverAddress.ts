import { inviteCodeIn } from '@household/core/models/inviteLinks';

export type ParsedAddress = { url: string } | { error: string };

/**
 * Reads the server's address from typed text: a host name, a URL, an invite link, or a whole invite
 * message that contains the link.
 */
export function parseServerAddress(
  typed: string,
  allowHttp: boolean,
): ParsedAddress {
  const link = typed.split(/\s/).find(inviteCodeIn);
  const text = (link ?? typed).trim().toLowerCase();
  if (!text)
    return { error: 'Enter your server’s address, or paste your invite link.' };
  const [, scheme = 'https', host] =
    /^(?:(\w+):\/\/)?([a-z\d.-]+(?::\d{1,5})?|\[[\da-f:]+\](?::\d{1,5})?)(?:[/?#].*)?$/.exec(
      text,
    ) ?? [];
  if (!host) return { error: 'Enter an address such as home.example.com.' };
  if (scheme !== 'https' && !(allowHttp && scheme === 'http')) {
    return {
      error: 'The address must start with https://, to keep your data private.',
    };
  }
  return { url: `${scheme}://${host}` };
}
