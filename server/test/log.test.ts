import assert from 'node:assert/strict';
import { spawnSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { closeSync, existsSync, openSync } from 'node:fs';
import { test } from 'node:test';

import { createLogger } from '../src/log.ts';

test('what a library’s error quotes is kept out of the log', () => {
  const lines = [];
  const log = createLogger(
    { logLevel: 'info', providerKey: 'a+b/c==' },
    { write: (line) => lines.push(line) }
  );
  const cause = new Error('GET /x?serviceKey=a%2Bb%2Fc%3D%3D&nx=60 failed');
  const err = Object.assign(new Error(`/installs/${randomUUID()}`, { cause }), {
    detail: 'Failing row contains (secret-token)',
  });
  log.error({ err, key: 'a+b/c==' }, 'Failed');

  const entry = JSON.parse(lines[0]);
  assert.equal(entry.err.message, '/installs/[id]');
  assert.equal(entry.err.cause.message, 'GET /x?serviceKey=[key]&nx=60 failed');
  assert.doesNotMatch(lines[0], /secret-token|a\+b|a%2B/);
});

const FULL_DISK = '/dev/full';

test(
  'a log on a full disk stops nothing',
  { skip: !existsSync(FULL_DISK) },
  (t) => {
    const output = openSync(FULL_DISK, 'w');
    t.after(() => closeSync(output));
    const program = `
    const { createLogger } = await import('${new URL('../src/log.ts', import.meta.url)}');
    const log = createLogger({ logLevel: 'info', providerKey: 'key' });
    log.info('First');
    setTimeout(() => log.info('Second'), 50);
    setTimeout(() => console.error('Still running'), 100);`;
    const { status, stderr } = spawnSync(
      process.execPath,
      ['--import', 'tsx', '--input-type=module', '--eval', program],
      {
        stdio: ['ignore', output, 'pipe'],
        timeout: 30_000,
        killSignal: 'SIGKILL',
      }
    );
    assert.deepEqual([status, String(stderr)], [0, 'Still running\n']);
  }
);

test('a repeated error is logged at once, then once a minute with its count', (t) => {
  t.mock.timers.enable({ apis: ['setInterval'] });
  const lines = [];
  const log = createLogger(
    { logLevel: 'info', providerKey: 'key' },
    { write: (line) => lines.push(JSON.parse(line)) }
  );
  const fail = (times, why = 'disk full') => {
    for (let route = 0; route < times; route += 1) {
      log.error({ err: new Error(`${why} ${randomUUID()}`), route }, 'Failed');
    }
  };
  const written = () =>
    lines.splice(0).map(({ err, msg, count }) => [err?.message ?? msg, count]);

  fail(500);
  fail(1, 'locked');
  log.warn('Slow');
  log.warn('Slow');
  assert.deepEqual(written(), [
    ['disk full [id]', undefined],
    ['locked [id]', undefined],
    ['Slow', undefined],
  ]);
  t.mock.timers.tick(60_000);
  assert.deepEqual(written(), [
    ['disk full [id]', 499],
    ['Slow', 1],
  ]);
  fail(7);
  t.mock.timers.tick(60_000);
  assert.deepEqual(written(), [['disk full [id]', 7]]);
  t.mock.timers.tick(60_000);
  fail(1);
  assert.deepEqual(written(), [['disk full [id]', undefined]]);
});
