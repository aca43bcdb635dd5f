// Drives WebKitGTK, which shares Safari's engine, through the W3C WebDriver protocol. Playwright
// can drive only its own patched build of WebKit.
import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import net from 'node:net';
import { setTimeout as sleep } from 'node:timers/promises';
import { vi } from 'vitest';

/** The protocol's fixed name for the id in an element reference. */
const ELEMENT_ID = 'element-6066-11e4-a52e-4f735466cecf';

const retry = task => vi.waitFor(task, { timeout: 60_000, interval: 200 });

async function freePort() {
  const probe = net.createServer().listen(0, '127.0.0.1');
  await once(probe, 'listening');
  const { port } = probe.address();
  await once(probe.close(), 'close');
  return port;
}

/** Starts a browser on a virtual display. Its language is "C", as on a Linux with no locale set. */
export async function launchWebKit() {
  const port = await freePort();
  // `detached` gives the display, the driver and the browser a process group of their own.
  const driver = spawn(
    'xvfb-run',
    ['-a', 'dbus-run-session', 'WebKitWebDriver', `--port=${port}`],
    {
      detached: true,
      stdio: 'ignore',
      env: { ...process.env, LC_ALL: 'C.UTF-8' },
    },
  );
  const stop = () => {
    process.kill(-driver.pid);
  };

  async function post(path, body) {
    const response = await fetch(`http://127.0.0.1:${port}/session${path}`, {
      method: 'POST',
      body: JSON.stringify(body),
    });
    const { value } = await response.json();
    if (!response.ok) throw new Error(`${value.error}: ${value.message}`);
    return value;
  }

  const { sessionId } = await retry(() => post('', { capabilities: {} })).catch(
    error => {
      stop();
      throw error;
    },
  );
  const command = (path, body = {}) => post(`/${sessionId}${path}`, body);
  const evaluate = (script, ...args) =>
    command('/execute/sync', {
      script: `return (${script})(...arguments)`,
      args,
    });

  /** Returns the path of the control with this name, on the screen or sheet that is in front. */
  const find = name =>
    retry(async () => {
      const element = await evaluate(
        wanted =>
          [
            ...document.querySelectorAll('button, input, textarea, [role=tab]'),
          ].findLast(
            control =>
              (control.ariaLabel ?? control.textContent).startsWith(wanted) &&
              !control.closest('[inert], [aria-hidden=true]'),
          ),
        name,
      );
      if (!element) throw new Error(`No control is named “${name}”.`);
      return `/element/${element[ELEMENT_ID]}`;
    });

  return {
    evaluate,
    open: url => command('/url', { url }),
    type: async (label, text) =>
      command(`${await find(label)}/value`, { text }),

    async click(name) {
      const control = await find(name);
      // Pause as a person would: the app takes a click right after another for a double tap.
      await sleep(500);
      await command(`${control}/click`);
    },

    waitForText: words =>
      retry(async () => {
        const shown = await evaluate(() => document.body.innerText);
        if (!shown.includes(words))
          throw new Error(`“${words}” is not in:\n${shown}`);
      }),

    /** Kills this browser's network process, which drops IndexedDB just as iOS does in the background. */
    dropStorage() {
      const pid = execFileSync('pgrep', [
        '-g',
        String(driver.pid),
        'WebKitNetwork',
      ]);
      process.kill(Number(pid), 'SIGKILL');
    },

    close: stop,
  };
}
