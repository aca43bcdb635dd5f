import { spawn } from 'node:child_process';
import { writeFile } from 'node:fs/promises';
import path from 'node:path';
import { createInterface } from 'node:readline';
import { expect, onTestFinished, test } from 'vitest';
import { freePort } from '@household/scripts/postgresCluster';
import { findTool } from '@household/scripts/programs';
import {
  listenForAlerts,
  pollAlerts,
  switchAlertsOn,
  tapOnIt,
  trayOf,
} from '../testing/alertPhone';
import { createHousehold } from '../testing/apiUser';
import { scratchHost } from '../testing/scratchHost';
import { startTestServer } from '../testing/testServer';

const [ntfy, caddy] = [findTool('ntfy'), findTool('caddy')];
const without = tool => !tool && !process.env.CI;

function start(program, args, folder) {
  const child = spawn(program, args, {
    env: { HOME: folder },
    stdio: ['ignore', 'pipe', 'ignore'],
  });
  onTestFinished(() => {
    child.kill('SIGKILL');
  });
  return child;
}

/** ntfy's own client. It is given a whole address, since a bare topic would go to ntfy's public server. */
async function subscribe(member, url, folder) {
  const heard = [];
  const { stdout } = start(ntfy, ['subscribe', url], folder);
  createInterface(stdout).on('line', line => heard.push(JSON.parse(line)));
  await expect
    .poll(() => member.ok('GET', '/account/reach'))
    .toMatchObject({ phoneAlerts: 'on' });
  return heard;
}

test.skipIf(without(ntfy))(
  'with both apps closed, ntfy’s client gets the buzz, answers it, and the sender’s hears back',
  async () => {
    const host = await scratchHost();
    const server = await host.serve();
    const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
    // On PostgreSQL, the phones listen to another process than the one that takes the writes.
    const listensTo = host.env.DATABASE_URL ? await host.serve() : server;
    const [anas, bens] = await Promise.all(
      [ana, ben].map(async member => {
        const url = (await switchAlertsOn(member)).replace(
          server.url,
          listensTo.url,
        );
        return subscribe(member, url, host.folder);
      }),
    );

    const { id } = await ana.put('buzz', {
      title: 'Fix sink',
      assigneeId: ben.id,
    });
    await expect
      .poll(() => bens)
      .toMatchObject([{ title: 'Ana buzzed you: Fix sink' }]);
    await tapOnIt(bens[0]);
    expect((await ana.get('buzz', id)).status).toBe('on_it');
    await ben.ok('POST', `/buzzes/${id}/done`, { costCents: 4500 });
    await expect
      .poll(() => anas.map(each => each.message))
      .toEqual(['On it', 'done']);
    expect(await ana.ok('GET', '/account/reach')).toMatchObject({
      email: 'unavailable',
    });
  },
);

test.skipIf(without(caddy))(
  'behind Caddy, the Android app’s stream, WebSocket, poll and button all work',
  async () => {
    const { folder } = await scratchHost();
    const PUBLIC_URL = `http://127.0.0.1:${await freePort()}`;
    const server = await startTestServer({
      PUBLIC_URL,
      TRUST_PROXY: 'loopback',
      SIGN_UP: 'open',
    });
    onTestFinished(() => server.close());
    const config = path.join(folder, 'Caddyfile');
    await writeFile(
      config,
      `{
      admin off
      auto_https off
    }
    ${PUBLIC_URL} {
      bind 127.0.0.1
      reverse_proxy ${server.url}
    }`,
    );
    start(caddy, ['run', '--config', config], folder);
    await expect
      .poll(async () => (await fetch(`${PUBLIC_URL}/health`)).ok)
      .toBe(true);

    const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
    const topic = await switchAlertsOn(ben);
    expect(topic).toContain(PUBLIC_URL);
    const phones = [
      await listenForAlerts(topic, 'json'),
      await listenForAlerts(topic, 'ws'),
    ];
    await ana.put('buzz', { title: 'Fix sink', assigneeId: ben.id });
    await expect
      .poll(() => phones.map(phone => trayOf(phone).length))
      .toEqual([1, 1]);
    const [alert] = await pollAlerts(topic);
    expect((await tapOnIt(alert)).status).toBe(200);
    await expect
      .poll(() => phones.map(phone => trayOf(phone).length))
      .toEqual([0, 0]);
    phones.forEach(phone => phone.close());
  },
);
