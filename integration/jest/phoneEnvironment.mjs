import process from 'node:process';
import NativeEnvironment from '@react-native/jest-preset/jest/react-native-env.js';
import Database from 'better-sqlite3';
import { tsImport } from 'tsx/esm/api';
import WebSocket from 'ws';
import { drawCanvas } from './skiaCanvas.mjs';

let backend;

/** Runs the real server beside Jest's sandbox, so that the app's tests reach it without importing it. */
export default class PhoneEnvironment extends NativeEnvironment {
  async setup() {
    await super.setup();
    backend ??= await tsImport('./phoneBackend.ts', import.meta.url);
    this.global.outside = {
      ...backend,
      Database,
      drawCanvas,
      fetch: globalThis.fetch,
      WebSocket,
      setTimeZone(zone) {
        process.env.TZ = zone;
      },
    };
  }
}
