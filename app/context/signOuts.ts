import { MINUTE } from '@household/core/models/time';
import { Refusal } from '@household/core/rules/engine/refusal';
import pLimit from 'p-limit';
import { ServerClient } from '../clients/serverClient';
import { type SignOut, tokenVault } from '../storage/tokenVault';
import { environment } from '../utils/environment';
import { logError } from '../utils/errors';

// A sign-out is kept until its server has heard of it, so that one made offline ends the session too.

const oneAtATime = pLimit(1);
let retry: ReturnType<typeof setTimeout> | undefined;

function changeSignOuts(change: (kept: SignOut[]) => SignOut[]): Promise<void> {
  return oneAtATime(async () =>
    tokenVault.saveSignOuts(change(await tokenVault.readSignOuts())),
  );
}

export function keepSignOut({ url, token }: SignOut): Promise<void> {
  return changeSignOuts(kept => [...kept, { url, token }]);
}

async function send(signOut: SignOut): Promise<void> {
  const isEnded = await new ServerClient(signOut)
    .call('POST', '/auth/sign-out')
    .then(
      () => true,
      error => error instanceof Refusal,
    );
  if (isEnded) {
    await changeSignOuts(kept =>
      kept.filter(({ token }) => token !== signOut.token),
    );
  } else {
    clearTimeout(retry);
    // eslint-disable-next-line @typescript-eslint/no-use-before-define -- each calls the other until none is left
    retry = setTimeout(sendSignOuts, MINUTE);
  }
}

export async function sendSignOuts(): Promise<void> {
  try {
    await Promise.all((await tokenVault.readSignOuts()).map(send));
  } catch (error) {
    logError('A sign-out could not be finished', error);
  }
}

/** Sends those that are waiting now, and whenever a connection may be back. */
export function watchSignOuts(): void {
  environment.onNetworkChange(sendSignOuts);
  environment.onReturn(sendSignOuts);
  sendSignOuts();
}
