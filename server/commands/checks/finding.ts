export interface Finding {
  verdict: 'ok' | 'note' | 'mend';
  text: string;
}

export const ok = (text: string): Finding => ({ verdict: 'ok', text });
export const note = (text: string): Finding => ({ verdict: 'note', text });
export const mend = (text: string): Finding => ({ verdict: 'mend', text });

/** Returns an error's message. `fetch` puts the useful one in `cause`. */
export function reasonOf(error: unknown): string {
  const { message, code } = ((error as Error).cause ??
    error) as NodeJS.ErrnoException;
  return (message || String(code)).replace(/\.$/, '');
}
