import { MINUTE } from '@household/core/models/time';
import { Refusal } from '@household/core/rules/engine/refusal';
import pLimit from 'p-limit';
import { ServerClient } from '../clients/serverClient';
import { type SignOut, tokenVault } from '../storage/tokenVault';
import { environment } from '../utils/environment';
import { logError } from '../utils/errors';

// Each sign-out is stored until the server has received it, so that signing out offline also ends the
// session on the server.

const oneAtATime = pLimit(1);
let retry: ReturnType<typeof setTimeout> | undefined;

function changeSignOuts(change: (kept: SignOut[]) => SignOut[]): Promise<void> {
  return oneAtATime(async () =>
    tokenVault.saveSignOuts(change(await tokenVault.readSignOuts())),
  );
}

export function queueSignOut({ url, token }: SignOut): Promise<void> {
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

/** Sends pending sign-outs now, and again whenever the connection may be back. */
export function watchSignOuts(): void {
  environment.onNetworkChange(sendSignOuts);
  environment.onReturn(sendSignOuts);
  sendSignOuts();
}
