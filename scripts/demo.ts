import { tmpdir } from 'node:os';
import path from 'node:path';
import { serve } from '@household/server/commands/serve';
import { exitWith } from '@household/server/commands/shell';
import { readSettings } from '@household/server/system/settings';
import { prepareFolder } from '@household/server/testing/prepareFolder';
import { root } from './run';
import { fillSampleHousehold } from './sample/sampleHousehold';
import { scratchFolder } from './scratchFolder';

/** Not the real server's, so that a browser keeps the two apps' sessions and unsent writes apart. */
const DEMO_PORT = '3100';

async function main(): Promise<void> {
  const folder = scratchFolder(tmpdir(), 'household-demo-');
  // Only PORT is read, so no configured data, database or mail server can be reached.
  const settings = readSettings({
    PORT: process.env.PORT || DEMO_PORT,
    DATA_DIR: folder,
    SIGN_UP: 'open',
  });
  const {
    members: [owner, partner],
  } = await prepareFolder(folder, fillSampleHousehold);
  const url = await serve(settings, path.join(root, 'dist/web'));
  console.log(`
Open ${url} and sign in as ${owner.email}. The code will show here.
To see both ends of a buzz, sign in as ${partner.email} in a private window.
Ctrl+C stops the demo and removes its data.
`);
}

main().catch(exitWith);
