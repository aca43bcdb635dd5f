import { readFileSync } from 'node:fs';
import path from 'node:path';
import { File } from 'expo-file-system';
import { startBackend, stopBackend } from './support/backend';
import {
  backend,
  button,
  killApp,
  launch,
  press,
  synced,
  system,
  text,
} from './support/phone';

const { outside } = globalThis;
const SAMPLE_URL = 'https://home.example.com';
const sample = name => path.join(__dirname, 'samples', name);
const asFolderName = url => url.replace(/\W/g, '-');

/** Puts the sample on the phone, pointed at this test's server. Gives its session token. */
function installSample(url) {
  const { preferences, keychain, files } = JSON.parse(
    readFileSync(sample('phone-v2.json'), 'utf8')
      .replaceAll(SAMPLE_URL, url)
      .replaceAll(asFolderName(SAMPLE_URL), asFolderName(url)),
  );
  system.preferences = new Map(Object.entries(preferences));
  system.keychain = new Map(Object.entries(keychain));
  Object.entries(files).forEach(([uri, contents]) => {
    new File(uri).create({ intermediates: true });
    new File(uri).write(contents);
  });
  const database = new outside.Database(
    readFileSync(sample('phone-v2.sqlite')),
  );
  const moved = column =>
    `${column} = replace(${column}, '${SAMPLE_URL}', '${url}')`;
  database.exec(`update position set ${moved('scope')}`);
  database.exec(`update queue set ${moved('scope')}, ${moved('json')}`);
  system.databases.set('household.db', database);
  return keychain.sessionToken.value;
}

test('what version 2 stored on a phone opens whole, and its unsent work is sent', async () => {
  await stopBackend();
  await startBackend(
    outside.startSampleServer(sample('phone-v2-server.tar.gz')),
  );
  const ana = new outside.ApiUser(
    backend.server.url,
    installSample(backend.link.url),
  );
  backend.link.setOffline(true);
  await launch();
  await button(/^Buy salt/);
  await press(/^Not saved: 1 change/);
  await text('Not today.');
  killApp();

  backend.link.setOffline(false);
  await launch();
  await synced(ana, 'attachment', [{ name: 'manual.pdf', sizeBytes: 15 }]);
  await synced(ana, 'part', []);
  await synced(ana, 'item', [{ name: 'Boiler', make: 'Vaillant' }]);
  await synced(ana, 'cost', [{ amountCents: 1999 }, { amountCents: 4500 }]);
  await synced(ana, 'buzz', [
    { title: 'Buy salt' },
    { title: 'Fix sink', status: 'done' },
  ]);
});
