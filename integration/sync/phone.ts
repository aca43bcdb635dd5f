import { randomUUID } from 'node:crypto';
import { HouseholdSync } from '@household/app/sync/householdSync';
import { writesOf } from '@household/app/sync/householdWrites';
import { NotificationInbox } from '@household/app/notifications/inbox';
import { ServerClient } from '@household/app/clients/serverClient';
import { openSqliteStore } from '@household/app/storage/sqliteStore';
import { recordTypes } from '@household/core/models/records';
import { dayOf } from '@household/core/rules/days';
import { createHousehold } from '@household/server/testing/apiUser';
import { openFaultyLink } from '@household/server/testing/faultyLink';
import Sqlite from 'better-sqlite3';
import { expect, onTestFinished } from 'vitest';
import { WebSocket } from 'ws';

globalThis.WebSocket = WebSocket;

/** expo-sqlite's interface over a real SQLite. */
export function handleOf(sqlite) {
  return {
    async execAsync(source) {
      sqlite.exec(source);
    },
    runAsync: async (source, params) => sqlite.prepare(source).run(params),
    getAllAsync: async (source, params) => sqlite.prepare(source).all(params),
    async withTransactionAsync(task) {
      sqlite.exec('begin');
      try {
        await task();
        sqlite.exec('commit');
      } finally {
        if (sqlite.inTransaction) sqlite.exec('rollback');
      }
    },
  };
}

const byId = records => [...records].sort((a, b) => a.id.localeCompare(b.id));

/** The app without its screens: the real cache, queue and sync, on a link of its own. */
export class Phone {
  disk = new Sqlite(':memory:');

  clockError = 0;

  clockOffset = 0;

  /** The id of each notification, each time that it was shown. */
  shown = [];

  static async open(api, settings = {}) {
    const phone = Object.assign(new Phone(), { api }, settings);
    phone.link = await openFaultyLink(api.url);
    phone.householdId = (await api.ok('GET', '/account')).householdId;
    await phone.launch();
    await expect.poll(() => phone.records.all('household')).toHaveLength(1);
    return phone;
  }

  async launch() {
    this.device = await openSqliteStore(handleOf(this.disk));
    const client = new ServerClient({
      url: this.link.url,
      token: this.api.token,
      deviceNow: () => Date.now() + this.clockError,
      clockOffset: this.clockOffset,
      onClockOffset: offset => {
        this.clockOffset = offset;
      },
    });
    this.inbox = new NotificationInbox(client, {
      wasShown: async ({ id }) => this.shown.includes(id),
      show: async ({ id }) => this.shown.push(id) > 0,
    });
    this.sync = new HouseholdSync({
      client,
      device: this.device,
      userId: this.api.id,
      householdId: this.householdId,
      newId: randomUUID,
      dayAt: instant => dayOf(new Date(instant)),
      afterPaint: task => task(),
      onConnected: () => this.inbox.collect(),
      onNotification: notification => this.inbox.receive(notification),
      onAccessLost: () => undefined,
    });
    Object.assign(this, writesOf(this.sync), { records: this.sync.records });
    await this.sync.open();
    await this.sync.start();
  }

  /** As if killed: nothing survives but what is on its disk at this instant. */
  async restart() {
    this.sync.close();
    await new Promise(setImmediate);
    this.disk = new Sqlite(this.disk.serialize());
    await this.launch();
  }

  get state() {
    return this.sync.state.getState();
  }

  setOffline(offline) {
    this.link.setOffline(offline);
    this.sync.wake();
  }

  /** Waits until nothing is left to send, and any refusal has been reported. */
  async flush() {
    await expect
      .poll(
        () => {
          if (this.state.stalled) this.sync.wake();
          return [...this.state.unsent, ...this.sync.awaitingPull];
        },
        { timeout: 40_000, interval: 50 },
      )
      .toEqual([]);
  }

  /** Waits until this phone shows exactly what the server holds. */
  async converge() {
    await this.flush();
    await expect
      .poll(async () => {
        const { changes } = await this.api.ok('GET', '/sync');
        expect(
          byId(recordTypes.flatMap(type => this.records.all(type))),
        ).toEqual(byId(changes.flatMap(change => change.record ?? [])));
        return true;
      })
      .toBe(true);
  }

  async close() {
    this.sync.close();
    await this.link.close();
  }
}

/** A new household with a phone for each member, until the test ends. */
export async function openPhones(server, ...names) {
  const users = await createHousehold(server, ...names);
  const phones = await Promise.all(users.map(user => Phone.open(user)));
  onTestFinished(() => Promise.all(phones.map(phone => phone.close())));
  return phones;
}

/** Waits until every phone has sent all its writes and shows all the others'. */
export async function convergeAll(...phones) {
  await Promise.all(phones.map(phone => phone.flush()));
  await Promise.all(phones.map(phone => phone.converge()));
}
