import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { createServer } from 'node:net';
import { test } from 'node:test';

import Sqlite from 'better-sqlite3';
import { sql } from 'kysely';

import { koreaIso, MINUTE } from '@weather-prep/core';

import { openDatabase } from '../src/db/database.ts';
import { checkWritable } from '../src/db/probe.ts';
import { createLogger } from '../src/log.ts';
import {
  createStore,
  ENGINES,
  ON_POSTGRES,
  openStore,
} from './support/databases.ts';
import { at, startRig } from './support/rig.ts';
import { startProxy } from './support/silentProxy.ts';
import { until } from './support/until.ts';

const SHORT_TIMEOUT = 1500;

const postEvents = (rig) =>
  rig.send('POST', '/stats/events', {
    installId: randomUUID(),
    events: Array(100).fill({ name: 'app_opened', at: koreaIso(rig.now()) }),
  });

/** Each makes writes fail while reads go on, and returns the undoing. */
const STOP_WRITES = {
  async SQLite(rig) {
    await sql`pragma max_page_count = 1`.execute(rig.db);
    await until(async () => (await postEvents(rig)).status === 500);
    return () => sql`pragma max_page_count = 1000000`.execute(rig.db);
  },
  async PostgreSQL({ db }) {
    await sql`create function no_space() returns trigger language plpgsql
      as $$ begin raise disk_full using message = 'disk is full'; end $$`.execute(
      db
    );
    for (const { name } of await db.introspection.getTables()) {
      await sql`create trigger no_space before insert or update on ${sql.table(name)}
        execute function no_space()`.execute(db);
    }
    return () => sql`drop function no_space cascade`.execute(db);
  },
};

for (const engine of ENGINES) {
  test(`on ${engine}, a full disk fails the probe with its reason, is logged once, and passes`, async (t) => {
    const rig = await startRig(t, { engine });
    await checkWritable(rig.db);
    const makeRoom = await STOP_WRITES[engine](rig);
    await assert.rejects(checkWritable(rig.db), /disk is full/);
    for (let request = 0; request < 30; request += 1) {
      assert.equal((await postEvents(rig)).status, 500);
    }
    const lines = rig.logLines.filter((line) => line.includes('/stats/events'));
    assert.equal(lines.length, 1);
    assert.match(lines[0], /disk is full/);

    await makeRoom();
    await checkWritable(rig.db);
    assert.equal((await postEvents(rig)).status, 204);
  });

  test(`on ${engine}, a summary that fell due while the database failed goes out unasked once it is back`, async (t) => {
    const rig = await startRig(t, { engine });
    const phone = rig.phone(await rig.put({ summary: true }));
    const tables = (await rig.db.introspection.getTables()).map(
      ({ name }) => name
    );
    const rename = async (from, to) => {
      for (const name of tables) {
        await rig.db.schema
          .alterTable(name + from)
          .renameTo(name + to)
          .execute();
      }
    };
    await rename('', '_away');
    await assert.rejects(rig.goTo(at('07:00') + MINUTE));
    await until(() =>
      rig.logLines.some((line) => line.includes('Background work failed'))
    );
    await rename('_away', '');
    await until(async () => (await phone()).length === 1);
  });
}

test('a database that cannot be opened ends the start, with its cause and no password', async (t) => {
  const closed = createServer();
  await once(closed.listen(0, '127.0.0.1'), 'listening');
  const databaseUrl = `postgres://me:secret@127.0.0.1:${closed.address().port}/weather`;
  closed.close();
  await assert.rejects(
    openDatabase({ databaseUrl }),
    ({ message }) =>
      /DATABASE_URL.*ECONNREFUSED/.test(message) && !message.includes('secret')
  );

  t.mock.method(Sqlite.prototype, 'pragma', () => {
    throw new Sqlite.SqliteError('disk I/O error', 'SQLITE_IOERR_SHMSIZE');
  });
  const store = await createStore('SQLite');
  t.after(store.remove);
  await assert.rejects(openDatabase(store), /DATA_DIR.*its disk is full/);
});

const behindProxy = async (t) => {
  const store = await createStore('PostgreSQL');
  t.after(store.remove);
  return startProxy(t, store.databaseUrl);
};

const openAll = (db) =>
  Promise.allSettled(
    Array.from({ length: 10 }, () => sql`select pg_sleep(0.05)`.execute(db))
  );

test(
  'connections that go silent time out, are logged and replaced, and leave no lock',
  ON_POSTGRES,
  async (t) => {
    const proxy = await behindProxy(t);
    const lines = [];
    const log = createLogger(
      { logLevel: 'warn', providerKey: 'key' },
      { write: (line) => lines.push(line) }
    );
    const db = await openStore(proxy, log, SHORT_TIMEOUT);
    const lock = sql`lock table installs`;
    await openAll(db);

    await assert.rejects(
      db.transaction().execute(async (tx) => {
        await lock.execute(tx);
        proxy.silence();
        await Promise.all([openAll(db), sql`select 1`.execute(tx)]);
      })
    );
    assert.match(lines[0], /PostgreSQL did not answer in time/);
    await until(() =>
      db
        .transaction()
        .execute((tx) => lock.execute(tx))
        .catch(() => null)
    );
    assert.ok(
      (await openAll(db)).every(({ status }) => status === 'fulfilled')
    );
    await assert.rejects(
      sql`select pg_sleep(60)`.execute(db),
      /statement timeout|in time/
    );
    await db.destroy();
  }
);

test(
  'with a database that never answers again, the probe fails and closing ends',
  ON_POSTGRES,
  async (t) => {
    const proxy = await behindProxy(t);
    const db = await openStore(proxy, undefined, SHORT_TIMEOUT);
    await openAll(db);
    proxy.silence({ newOnesToo: true });
    const probe = assert.rejects(checkWritable(db), /answer/);
    await new Promise(setImmediate);
    await db.destroy();
    await probe;
  }
);

test(
  'after a failover, the server sends alerts again by itself',
  ON_POSTGRES,
  async (t) => {
    const cleanups = [];
    const proxy = await behindProxy({ after: (undo) => cleanups.push(undo) });
    const rig = await startRig(t, { env: { DATABASE_URL: proxy.databaseUrl } });
    cleanups.reverse().forEach((undo) => t.after(undo));
    const id = await rig.put({ summary: true });

    proxy.silence();
    await rig.goTo(at('07:00')).catch(() => undefined);
    await until(async () => (await rig.inbox(id)).alerts?.length === 1);
    assert.match(rig.logLines.join(''), /PostgreSQL did not answer in time/);
  }
);
