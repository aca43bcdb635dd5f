export function inviteLink(serverUrl: string, code: string): string {
  return `${serverUrl}/join/${code}`;
}

/** Returns the code in an invite link. The text may be the link alone, or a whole message that contains it. */
export function inviteCodeIn(text: string): string | undefined {
  return /\/join\/(\w{6})\b/i.exec(text)?.[1];
}
