import { configure } from '@testing-library/react-native';
import { killApp } from './appProcess';
import { startBackend, stopBackend } from './backend';
import { emptyDisk } from './nativeFiles';
import { resetSystem, system } from './system';

configure({ asyncUtilTimeout: 20_000 });

const realNow = Date.now;
Date.now = () => realNow() + system.clockOffset;

let complaints;

beforeEach(async () => {
  resetSystem();
  emptyDisk();
  globalThis.outside.setTimeZone(system.timeZone);
  complaints = jest.spyOn(console, 'error').mockClear();
  await startBackend();
});

afterEach(async () => {
  killApp();
  await stopBackend();
  expect(complaints.mock.calls).toEqual([]);
  const ours = host => host.startsWith('127.0.0.1:');
  expect([...system.hosts].filter(host => !ours(host))).toEqual([]);
});
