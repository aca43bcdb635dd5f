export function inviteLink(serverUrl: string, code: string): string {
  return `${serverUrl}/join/${code}`;
}

/** The text may be a link, or a whole message that holds one. */
export function inviteCodeIn(text: string): string | undefined {
  return /\/join\/(\w{6})\b/i.exec(text)?.[1];
}
