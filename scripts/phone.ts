import { spawn } from 'node:child_process';
import { createRequire } from 'node:module';
import { networkInterfaces } from 'node:os';
import path from 'node:path';
import { styleText } from 'node:util';
import { serve } from '@household/server/commands/serve';
import { exitWith, loadSettings } from '@household/server/commands/shell';
import { isLoopback, SetupError } from '@household/server/system/settings';
import { renderUnicodeCompact } from 'uqr';
import { root } from './run';

/** Private ranges only, since this serves without encryption. Home networks come before Docker's. */
const LOCAL_RANGES = [/^192\.168\./, /^10\./, /^172\.(1[6-9]|2\d|3[01])\./];

function localAddress(): string | undefined {
  const addresses = Object.values(networkInterfaces()).flatMap(
    each => each?.map(({ address }) => address) ?? [],
  );
  return LOCAL_RANGES.flatMap(range =>
    addresses.filter(address => range.test(address)),
  )[0];
}

/** In fixed colours, since a light terminal would show it reversed. */
function qrCodeOf(url: string): string {
  return renderUnicodeCompact(url, { border: 2 }).replace(/.+/g, line =>
    styleText(['whiteBright', 'bgBlack'], line),
  );
}

function directions(url: string, sdk: string): string {
  return `
To try the app on any phone, join this machine’s network and point the camera here:

${qrCodeOf(url)}

${url}

This is for trying it. Unless TLS_CERT is set it is not encrypted, so use a network
that you trust, and it does not open offline. For daily use, serve it over https:
see docs/hosting.md.

The native app, which is Expo’s QR code below, needs Expo Go for SDK ${sdk}. The app
stores’ Expo Go is for another SDK.
  Android  Install it from https://expo.dev/go?sdkVersion=${sdk}&platform=android&device=true
  iPhone   Install it from https://sign.expo.dev, choosing SDK ${sdk}. Run
           "npx expo login" here, and sign in to Expo Go with the same account.
Without the internet, start this with EXPO_OFFLINE=1; an iPhone’s Expo Go then refuses.
`;
}

async function main(): Promise<void> {
  const settings = loadSettings({ HOST: localAddress(), SIGN_UP: 'open' });
  const { HOST } = settings;
  if (!isLoopback(HOST) && !LOCAL_RANGES.some(range => range.test(HOST))) {
    throw new SetupError(
      `HOST is ${HOST}. For a phone, set it to this machine’s address on the local network, or leave it out.`,
    );
  }
  // Not PUBLIC_URL, which would send the phone to some other server.
  const url = await serve(
    { ...settings, PUBLIC_URL: undefined },
    path.join(root, 'dist/web'),
  );
  const app = path.join(root, 'app');
  const fromApp = createRequire(`${app}/`);
  const { version } = fromApp('expo/package.json') as { version: string };
  console.log(directions(url, version.replace(/\..*/, '')));
  if (isLoopback(HOST)) {
    console.log(
      'A phone cannot reach this address. Join a network, and leave HOST out.',
    );
  }

  const cli = fromApp.resolve('expo/bin/cli');
  const reach = isLoopback(HOST) ? '--localhost' : '--lan';
  const expo = spawn(
    process.execPath,
    [cli, 'start', reach, ...process.argv.slice(2)],
    {
      cwd: app,
      stdio: 'inherit',
      env: {
        EXPO_NO_TELEMETRY: '1',
        ...process.env,
        EXPO_PUBLIC_SERVER_URL: url,
        REACT_NATIVE_PACKAGER_HOSTNAME: HOST,
      },
    },
  );
  // Each goes down with the other.
  process.on('SIGTERM', () => expo.kill());
  expo.on('exit', code => {
    process.exitCode = code ?? 0;
    process.emit('SIGTERM');
  });
}

main().catch(exitWith);
