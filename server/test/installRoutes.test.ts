import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { describe, test } from 'node:test';

import * as v from 'valibot';

import { inboxSchema } from '@weather-prep/core';

import { purgeSilentInstalls } from '../src/alerts/queries/purge.ts';
import { chose, fanOut } from '../src/alerts/queries/fanOut.ts';
import { ENGINES } from './support/databases.ts';
import { at, dump, GANGNAM, prefs, startRig } from './support/rig.ts';
import { until } from './support/until.ts';

for (const engine of ENGINES) {
  describe(`installs on ${engine}`, () => {
    test('a PUT replaces the last one, and coordinates are never stored', async (t) => {
      const rig = await startRig(t, { engine });
      const id = await rig.put({ rainNow: true, pushToken: 'old' });
      await rig.put(
        { installId: id, summary: true, lat: 37.123456, lon: 127.654321 },
        id.toUpperCase()
      );
      const rows = await rig.db.selectFrom('installs').selectAll().execute();
      assert.deepEqual(
        rows.map((row) => [row.summary_minute, row.rain_now, row.push_token]),
        [[420, 0, null]]
      );
      assert.doesNotMatch((await dump(rig.db)).join(), /123456|654321/);
    });

    test('a neighbourhood that the table lacks is served from its district', async (t) => {
      const rig = await startRig(t, { engine, start: at('07:00') });
      const id = await rig.put({ summary: true, regionCode: '1168099900' });
      assert.match((await rig.inbox(id)).alerts[0].title, /강남구/);
    });

    test('a bad PUT names its field and changes nothing', async (t) => {
      const rig = await startRig(t, { engine });
      const id = await rig.put({ summary: true });
      const before = await dump(rig.db);
      const mistakes = [
        { regionCode: '' },
        { regionCode: '9999999999' },
        { regionCode: Number(GANGNAM) },
        { regionCode: undefined },
        { summaryTime: '24:00' },
        { summaryTime: '7:00' },
        { rainNow: 'true' },
        { tz: 'UTC' },
        { locale: 'ja' },
        { revision: 1.5 },
        { pushToken: 'a\u0000b' },
        { pushToken: 'a'.repeat(4097) },
        { installId: randomUUID() },
      ];
      for (const mistake of mistakes) {
        const [field] = Object.keys(mistake);
        const path = `/installs/${id}/alert-prefs`;
        const { status, body } = await rig.send('PUT', path, prefs(mistake));
        assert.deepEqual([status, body.field], [400, field]);
        assert.match(body.detail, new RegExp(`^${field} (must|is) `));
      }
      assert.deepEqual(await dump(rig.db), before);
    });

    test('reading the inbox removes nothing, and the cursor gives only what is new', async (t) => {
      const rig = await startRig(t, { engine, scenario: 'heat-wave' });
      const id = await rig.put({ summary: true, heatWave: true });
      const first = v.parse(inboxSchema, await rig.inbox(id));
      await rig.goTo(at('07:00'));
      const second = await rig.inbox(id, first.cursor);
      const kinds = ({ alerts }) => alerts.map(({ kind }) => kind);
      assert.deepEqual(kinds(first), ['heatWave']);
      assert.deepEqual(kinds(second), ['summary']);
      assert.deepEqual(kinds(await rig.inbox(id, second.cursor)), []);
      assert.deepEqual(kinds(await rig.inbox(id)), ['heatWave', 'summary']);
      assert.deepEqual(await rig.inbox(randomUUID()), {
        alerts: [],
        cursor: '',
        unknownInstall: true,
      });
    });

    test('the inbox tells a lost record from an older one, and keeps the cursor', async (t) => {
      const rig = await startRig(t, { engine, scenario: 'heat-wave' });
      const id = await rig.put({ heatWave: true, revision: 7 });
      const { cursor, revision, unknownInstall } = await rig.inbox(id);
      assert.deepEqual([revision, unknownInstall], [7, undefined]);

      await rig.db.deleteFrom('installs').execute();
      const lost = await rig.inbox(id, cursor);
      assert.deepEqual(lost, { alerts: [], cursor, unknownInstall: true });
      await rig.put({ heatWave: true }, id);
      assert.deepEqual(await rig.inbox(id, cursor), {
        alerts: [],
        cursor,
        revision: null,
      });
    });

    test('turning every alert off removes the record', async (t) => {
      const rig = await startRig(t, { engine, scenario: 'heat-wave' });
      await rig.put({}, await rig.put({ heatWave: true, pushToken: 'token' }));
      await rig.put({});
      assert.deepEqual(await dump(rig.db), []);
    });

    test('an inbox read is noted once a day, even just before the server stops', async (t) => {
      const rig = await startRig(t, { engine });
      const id = await rig.put({ coldWave: true });
      for (const time of ['06:00', '18:00']) {
        await rig.goTo(at(time, 2));
        await rig.inbox(id);
        await rig.restart();
        assert.deepEqual(
          await rig.db.selectFrom('installs').select('heard_at').execute(),
          [{ heard_at: at('06:00', 2) }]
        );
      }
    });

    test('an install that is silent for 90 days goes, unless a relay reaches it', async (t) => {
      const rig = await startRig(t, { engine });
      const choices = { coldWave: true };
      const silent = await rig.put(choices);
      const reader = await rig.put(choices);
      const pushed = await rig.put({ ...choices, pushToken: 'token' });
      const undated = await rig.put(choices);
      await rig.db
        .updateTable('installs')
        .set({ heard_at: 0 })
        .where('install_id', '=', undated)
        .execute();
      const leftOn = async (day, hasRelay) => {
        await purgeSilentInstalls(hasRelay)(rig.db, at('06:01', day));
        const text = (await dump(rig.db)).join();
        return [silent, reader, pushed, undated].map((id) => text.includes(id));
      };

      await rig.goTo(at('06:00', 50));
      await rig.inbox(reader);
      const isNoted = async () =>
        (await dump(rig.db)).join().includes(`"heard_at":${at('06:00', 50)}`);
      await until(isNoted);

      assert.deepEqual(await leftOn(89, true), [true, true, true, true]);
      assert.deepEqual(await leftOn(90, true), [false, true, true, true]);
      assert.deepEqual(await leftOn(140, true), [false, false, true, true]);
      assert.deepEqual(await leftOn(181, false), [false, false, false, false]);
    });

    test('an install keeps its newest 100 alerts, however many it collects', async (t) => {
      const rig = await startRig(t, { engine });
      const id = await rig.put({ coldWave: true });
      for (let index = 0; index < 105; index += 1) {
        await fanOut(
          { db: rig.db, now: rig.now, pushes: false },
          {
            alertId: `summary:${index}`,
            kind: 'summary',
            regionCode: GANGNAM,
            audience: chose('coldWave'),
            expiresAt: at('09:00'),
            keepUntil: at('09:00'),
            compose: async () => () => ({ title: '', body: '' }),
          }
        );
      }
      await rig.put({ coldWave: true }, id);
      const held = await rig.db.selectFrom('inbox').selectAll().execute();
      assert.equal(held.length, 100);
      assert.ok(held.some((row) => row.alert_id === 'summary:104'));
    });

    test('deletion is idempotent, leaves no row, and spares the neighbours', async (t) => {
      const rig = await startRig(t, { engine, scenario: 'heat-wave' });
      const choices = { summary: true, heatWave: true, pushToken: 'token' };
      const [first, second] = [await rig.put(choices), await rig.put(choices)];
      await rig.goTo(at('07:00'));

      for (const headers of [{ 'content-type': 'application/json' }, {}]) {
        const path = `/installs/${first}`;
        const { status } = await rig.send('DELETE', path, undefined, headers);
        assert.equal(status, 204);
      }
      assert.ok(!(await dump(rig.db)).join().includes(first));
      assert.equal((await rig.inbox(second)).alerts.length, 2);
      await rig.goTo(at('07:00', 1));
      assert.equal(
        (await rig.inbox(second)).alerts.at(-1).id,
        'summary:2027-07-13'
      );

      await rig.send('DELETE', `/installs/${second}`);
      await rig.goTo(at('07:00', 2));
      assert.deepEqual(await dump(rig.db), []);
    });

    test('statistics keep only a name and a time, and each deletion leaves the other’s data', async (t) => {
      const rig = await startRig(t, { engine });
      const [installId, other] = [
        await rig.put({ coldWave: true }),
        randomUUID(),
      ];
      const event = { name: 'app_opened', at: '2027-07-12T05:00:00+09:00' };
      const post = (path, body) => rig.send('POST', `/stats/${path}`, body);
      const senders = async () =>
        (await rig.db.selectFrom('stats_events').selectAll().execute()).map(
          (row) => row.install_id
        );

      const extra = { ...event, note: 'free text', regionCode: '2635000000' };
      await post('events', { installId, events: [extra] });
      await post('events', { installId: other, events: [event] });
      assert.equal(
        (await post('events', { installId, events: [] })).status,
        204
      );
      assert.doesNotMatch((await dump(rig.db)).join(), /free text|2635000000/);

      for (const [field, events] of [
        ['events.1.name', [event, { ...event, name: 'hello' }]],
        ['events.0.at', [{ ...event, at: '2027-07-12 05:00' }]],
        ['events', Array(101).fill(event)],
      ]) {
        const { status, body } = await post('events', { installId, events });
        assert.deepEqual([status, body.field], [400, field]);
      }
      assert.equal(
        (await post('events', { installId, events: 'none' })).body.detail,
        'events must be a JSON array'
      );
      await rig.send('DELETE', `/installs/${other}`);
      assert.deepEqual(await senders(), [installId, other]);

      assert.equal((await post('deletion', { installId })).status, 204);
      assert.equal((await post('deletion', { installId })).status, 204);
      assert.deepEqual(await senders(), [other]);
      assert.ok((await dump(rig.db)).join().includes(installId));
    });
  });
}
