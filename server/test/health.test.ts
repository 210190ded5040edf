import assert from 'node:assert/strict';
import { once } from 'node:events';
import { connect, createServer } from 'node:net';
import { test } from 'node:test';

import { sql } from 'kysely';

import { createStore, ENGINES, ON_POSTGRES } from './support/databases.ts';
import { at, GANGNAM, startRig } from './support/rig.ts';
import { until } from './support/until.ts';

const FORECAST = `/forecast?regionCode=${GANGNAM}`;

const assertFails = async (rig, why) => {
  const { status, body, headers } = await rig.send('GET', '/health');
  assert.equal(status, 503);
  assert.match(body.detail, why);
  assert.match(headers.get('content-type'), /problem\+json/);
  assert.equal((await rig.send('GET', '/live')).status, 200);
  return body;
};
const recovery = (rig) =>
  until(async () => (await rig.send('GET', '/health')).status === 200);

test('/health gives each source’s age and the quota used', async (t) => {
  const rig = await startRig(t, { start: at('09:30') });
  await rig.send('GET', `/forecast?regionCode=${GANGNAM}`);
  const { body } = await rig.send('GET', '/health');
  assert.equal(body.status, 'ok');
  assert.equal(body.sources.observation.ageSeconds, 30 * 60);
  assert.ok(body.quota.accounts.kma.used > 0);

  rig.standin.fail('all', 'key-unknown');
  await rig.goTo(at('10:30'));
  await rig.send('GET', `/forecast?regionCode=${GANGNAM}`);
  const refused = await rig.send('GET', '/health');
  assert.equal(refused.status, 200);
  assert.equal(refused.body.sources.observation.paused, true);
});

test('/health fails while the disk is full', async (t) => {
  const rig = await startRig(t);
  const limitPages = (most) =>
    sql.raw(`pragma max_page_count = ${most}`).execute(rig.db);
  await sql`vacuum`.execute(rig.db);
  await limitPages(1);
  await assertFails(rig, /disk is full/);
  await limitPages(1e6);
  await recovery(rig);
});

test(
  '/health tells a silent PostgreSQL from a stopped one, and names no host',
  ON_POSTGRES,
  async (t) => {
    const store = await createStore('PostgreSQL');
    const url = new URL(store.databaseUrl);
    const { port: databasePort } = url;
    const sockets = [];
    let isSilent = false;
    const link = createServer((near) => {
      const far = connect(Number(databasePort), '127.0.0.1');
      for (const [from, to] of [
        [near, far],
        [far, near],
      ]) {
        sockets.push(from);
        from.on('data', (bytes) => isSilent || to.write(bytes));
        from.on('error', () => {}).on('close', () => to.destroy());
      }
    });
    await once(link.listen(0, '127.0.0.1'), 'listening');
    url.port = link.address().port;
    const rig = await startRig(t, { env: { DATABASE_URL: url.href } });
    t.after(() => link.close() && store.remove());

    isSilent = true;
    await assertFails(rig, /did not answer in time/);
    link.close();
    sockets.forEach((socket) => socket.destroy());
    const body = await assertFails(rig, /is not running/);
    assert.doesNotMatch(JSON.stringify(body), /127\.0\.0\.1|postgres/);

    isSilent = false;
    link.listen(url.port, '127.0.0.1');
    await recovery(rig);
  }
);

for (const engine of ENGINES) {
  test(`/health fails while alerts cannot be sent on ${engine}`, async (t) => {
    const rig = await startRig(t, { engine });
    await rig.put({ summary: true });
    const rename = (from, to) =>
      rig.db.schema.alterTable(from).renameTo(to).execute();
    await rename('messages', 'away');
    for (let seconds = 0; seconds <= 200; seconds += 40)
      await rig.goTo(at('07:00') + seconds * 1000);
    await assertFails(rig, /Sending alerts has failed for 3 minutes/);
    await rename('away', 'messages');
    await rig.goTo(at('07:04'));
    await recovery(rig);
  });
}

test('/health fails while people get no forecast', async (t) => {
  const rig = await startRig(t, { scenario: 'forecast-down' });
  await rig.send('GET', FORECAST);
  const { coverage } = await assertFails(rig, /No forecast for 1 of the 1 /);
  assert.equal(coverage.none, 1);
  rig.standin.setScenario('fine');
  await rig.goTo(at('06:30'));
  await rig.send('GET', FORECAST);
  await recovery(rig);
});

test('/health fails while people get no observation', async (t) => {
  const rig = await startRig(t);
  rig.standin.fail('getUltraSrtNcst', 'key-unknown');
  await rig.send('GET', FORECAST);
  const { coverage } = await assertFails(rig, /No observation for 1 of the 1 /);
  assert.equal(coverage.own, 1);
  rig.standin.fail('getUltraSrtNcst', null);
  await rig.goTo(at('06:30'));
  await rig.send('GET', FORECAST);
  await recovery(rig);
});

test('/health fails while rain alerts have no observation, until the feed is back', async (t) => {
  const rig = await startRig(t);
  rig.standin.fail('getUltraSrtNcst', 'key-unknown');
  await rig.put({ rainNow: true });
  await assertFails(rig, /No observation for 1 of the 1 /);
  rig.standin.fail('getUltraSrtNcst', null);
  await rig.goTo(at('06:30'));
  await recovery(rig);
});

test('however often /health is asked, it makes its large write once in five seconds', async (t) => {
  const rig = await startRig(t);
  await sql`create table written (size integer)`.execute(rig.db);
  await sql`create trigger note after insert on write_probes
    begin insert into written values (length(new.filler)); end`.execute(rig.db);
  let realTime = performance.now();
  t.mock.method(performance, 'now', () => realTime);
  for (const later of [0, 1000, 3000, 2000]) {
    realTime += later;
    assert.equal((await rig.send('GET', '/health')).status, 200);
  }
  const rows = await rig.db.selectFrom('written').selectAll().execute();
  assert.deepEqual(
    rows.map(({ size }) => size > 0),
    [true, false, false, true]
  );
});

test('metrics are served only when asked for, on a port of their own, with no id in them', async (t) => {
  assert.equal((await startRig(t)).metricsUrl, undefined);

  const rig = await startRig(t, {
    env: { METRICS_PORT: '0', RATE_LIMIT: '3' },
  });
  assert.equal((await rig.send('GET', '/metrics')).status, 404);
  const id = await rig.put({ summary: true });
  await rig.inbox(id);
  await rig.send('GET', FORECAST);
  await rig.send('GET', FORECAST);

  assert.match(rig.metricsUrl, /^http:\/\/127\.0\.0\.1:/);
  const text = await (await fetch(`${rig.metricsUrl}/metrics`)).text();
  for (const line of [
    'weather_regions{data="own"} 1',
    'weather_regions{data="none"} 0',
    'weather_check_passing{check="database"} 1',
    'weather_alert_backlog 0',
    'weather_refusals_total{route="/forecast",status="429"} 1',
    'weather_request_seconds_count{route="/forecast",status="200"} 1',
    'weather_request_seconds_count{route="/installs/:installId/alerts",status="200"} 1',
  ]) {
    assert.ok(text.includes(`${line}\n`), line);
  }
  assert.match(text, /^weather_quota_used_ratio\{account="kma"\} 0\.0/m);
  assert.ok(!text.includes(id));
});
