import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setTimeout } from 'node:timers/promises';
import { gunzipSync } from 'node:zlib';

import { parseBundle, replyOf } from '@weather-prep/core';
import { pino } from 'pino';

import { createApi } from '../src/http/api.ts';
import { forecastRoutes } from '../src/http/forecast.ts';
import { widgetRoute } from '../src/http/widget.ts';
import { forecastRig, GANGNAM, iso } from './support/forecastRig.ts';
import { recordedText, WITH_RECORDINGS } from './support/recorded.ts';
import { until } from './support/until.ts';

const routeRig = async (t, options = {}) => {
  const rig = await forecastRig(t, { at: '2026-07-15 09:40', ...options });
  const api = createApi(pino({ level: 'silent' }));
  const forecast = { ...rig.service };
  forecastRoutes(api, { forecast, now: rig.now });
  t.after(() => api.close());
  const get = (headers = {}, query = `regionCode=${GANGNAM.code}`) =>
    api.inject({ url: `/forecast?${query}`, headers });
  return { ...rig, forecast, get };
};

test('a bundle goes out plain or, when asked, compressed to under 3 KB', async (t) => {
  // The evening issue reaches furthest, and this scenario has a warning.
  const { get } = await routeRig(t, {
    at: '2027-01-15 17:20',
    scenario: 'cold-snap',
  });
  const plain = await get({ 'accept-encoding': 'gzip;q=0' });
  const packed = await get({ 'accept-encoding': 'gzip, deflate, br' });
  assert.deepEqual(replyOf(parseBundle(plain.json())), plain.json());
  assert.deepEqual(
    [packed.headers['content-encoding'], packed.headers.vary],
    ['gzip', 'accept-encoding']
  );
  assert.equal(gunzipSync(packed.rawPayload).toString(), plain.body);
  assert.ok(packed.rawPayload.length <= 3000);
});

test(
  'a real forecast, less regular than a made-up one, is under 3 KB too',
  WITH_RECORDINGS,
  async (t) => {
    const { get, standin } = await routeRig(t, {
      at: '2026-10-01 23:20',
      scenario: 'heat-wave',
    });
    const body = recordedText(
      'getVilageFcst/seoul-20261001-2300-bare-numbers.json'
    );
    standin.fail('getVilageFcst', {
      status: 200,
      contentType: 'application/json',
      body,
    });
    const { daily } = (await get()).json();
    assert.deepEqual(
      daily
        .slice(1, 5)
        .map(({ minC, maxC, popAm, skyAm }) => [minC, maxC, popAm, skyAm]),
      [
        [12, 21, 0, 'clear'],
        [11, 22, 30, 'clear'],
        [14, 23, 30, 'clear'],
        [15, 21, 70, 'rain'],
      ]
    );
    const { length } = (await get({ 'accept-encoding': 'gzip' })).rawPayload;
    t.diagnostic(`${length} bytes`);
    assert.ok(length <= 3000);
  }
);

test('304 until something changes', async (t) => {
  const { get, advance } = await routeRig(t);
  const { etag } = (await get()).headers;
  advance(4);
  const unchanged = await get({ 'if-none-match': `"other", ${etag}` });
  assert.deepEqual(
    [unchanged.statusCode, unchanged.body, unchanged.headers.etag],
    [304, '', etag]
  );
  advance(16);
  const changed = await get({ 'if-none-match': etag });
  assert.deepEqual(
    [changed.statusCode, changed.json().hourly[0].time],
    [200, iso('2026-07-15 10:00')]
  );
});

test('a reply is reused and shared until its bundle changes, but not while a source is missing', async (t) => {
  const { get, forecast, bundle, advance } = await routeRig(t);
  const made = await bundle();
  const holds = [false, true, true];
  const answerFor = t.mock.method(forecast, 'answerFor', async () => {
    const nth = answerFor.mock.callCount();
    return {
      bundle: { ...made, missing: nth === 0 ? ['air'] : [] },
      isCurrent: () => holds[nth],
    };
  });
  const caching = async () => [
    (await get()).headers['cache-control'],
    answerFor.mock.callCount(),
  ];
  assert.deepEqual(await caching(), ['private, no-cache', 1]);
  assert.deepEqual(await caching(), ['public, max-age=0, s-maxage=59', 2]);
  advance(2.75);
  assert.deepEqual(await caching(), ['public, max-age=0, s-maxage=14', 2]);
  holds[1] = false;
  assert.deepEqual(await caching(), ['public, max-age=0, s-maxage=14', 3]);
});

test('a neighbourhood that the table lacks is answered from its district, under its own code', async (t) => {
  const { get } = await routeRig(t);
  assert.deepEqual((await get({}, 'regionCode=1168099900')).json(), {
    ...(await get()).json(),
    regionCode: '1168099900',
  });
});

test('a malformed code is 400 and an unknown one 404, each saying why and calling nobody', async (t) => {
  const { get, standin } = await routeRig(t);
  for (const [query, status, detail] of [
    ['', 400, /regionCode is required/],
    ['regionCode=gangnam', 400, /10-digit/],
    ['regionCode=1168000000&regionCode=1168000000', 400, /10-digit/],
    ['regionCode=9999999999', 404, /No region has the code 9999999999/],
  ]) {
    const reply = await get({}, query);
    assert.equal(reply.statusCode, status);
    assert.match(reply.headers['content-type'], /^application\/problem\+json/);
    assert.match(reply.json().detail, detail);
  }
  assert.equal(standin.calls(), 0);
});

test('every source failing is a 503, which is not kept', async (t) => {
  const { get, standin, advance } = await routeRig(t);
  standin.fail('all', 'blocked');
  const reply = await get();
  assert.deepEqual([reply.statusCode, reply.json().status], [503, 503]);
  standin.fail('all', null);
  advance(0.25);
  assert.equal((await get()).statusCode, 200);
});

test('when every reply is outdated at once, the crowd gets the one before, and only for a minute', async (t) => {
  const { get, forecast, bundle, advance } = await routeRig(t);
  const made = await bundle();
  let issue = 0;
  t.mock.method(forecast, 'answerFor', async () => {
    const tempC = issue;
    const current = { ...made.current, tempC };
    return { bundle: { ...made, current }, isCurrent: () => issue === tempC };
  });
  const crowd = async () => {
    const replies = await Promise.all(
      Array.from({ length: 20 }, (_, n) =>
        get({}, `regionCode=11680${900 + n}00`)
      )
    );
    const outdated = replies.filter((one) => one.json().current.tempC < issue);
    for (const { headers } of outdated)
      assert.equal(headers['cache-control'], 'private, no-cache');
    return outdated.length;
  };
  await crowd();
  issue += 1;
  const [atFirst, later] = [await crowd(), await crowd()];
  assert.ok(atFirst > later && atFirst < 20);
  issue += 1;
  advance(1);
  assert.equal(await crowd(), 0);
});

test('requests that come while a provider is slow share one reply, in a crowd too', async (t) => {
  const { bundle, now } = await routeRig(t);
  const made = { bundle: await bundle(), isCurrent: () => false };
  let answer;
  const answerFor = t.mock.fn(
    () => new Promise((resolve) => (answer = resolve))
  );
  const api = createApi(pino({ level: 'silent' }));
  t.after(() => api.close());
  const crowd = { isPresent: () => true };
  forecastRoutes(api, { forecast: { answerFor }, now, crowd });
  await api.ready();

  for (const calls of [1, 2]) {
    const replies = [];
    for (let sent = 0; sent < 20; sent += 1) {
      replies.push(
        api
          .inject(`/forecast?regionCode=${GANGNAM.code}`)
          .then(({ statusCode }) => statusCode)
      );
      await setTimeout(2);
    }
    await setTimeout(20);
    assert.equal(answerFor.mock.callCount(), calls);
    answer(made);
    assert.deepEqual(await Promise.all(replies), Array(20).fill(200));
  }
});

for (const [path, servesMinutes, waitsForLull] of [
  ['/forecast', 1, false],
  ['/widget', 10, true],
]) {
  test(`in a crowd, nobody waits for an outdated ${path} to be replaced, until it has served its time`, async (t) => {
    const { bundle, now, advance } = await routeRig(t);
    const made = await bundle();
    let issue = 0;
    const answerFor = t.mock.fn(async () => {
      const tempC = issue;
      const current = { ...made.current, tempC };
      return { bundle: { ...made, current }, isCurrent: () => issue === tempC };
    });
    const lulls = [];
    const crowd = {
      isPresent: () => true,
      nextLull: () => new Promise((resolve) => lulls.push(resolve)),
    };
    const api = createApi(pino({ level: 'silent' }));
    t.after(() => api.close());
    for (const addRoute of [forecastRoutes, widgetRoute])
      addRoute(api, { forecast: { answerFor }, now, crowd });
    const etag = async () =>
      (await api.inject(`${path}?regionCode=${GANGNAM.code}`)).headers.etag;

    const first = await etag();
    issue += 1;
    assert.deepEqual(await Promise.all([etag(), etag()]), [first, first]);
    assert.equal(lulls.length, waitsForLull ? 1 : 0);
    lulls.pop()?.();
    await until(() => answerFor.mock.callCount() === 2);
    const second = await etag();
    assert.notEqual(second, first);

    issue += 1;
    advance(servesMinutes);
    assert.notEqual(await etag(), second);
  });
}
