import assert from 'node:assert/strict';
import { test } from 'node:test';

import { allRegions } from '@weather-prep/core/regions';
import fc from 'fast-check';

import { liveQuotaDay } from '../../scripts/bench/support/quotaDay.ts';
import {
  coveringPlaces,
  distanceKm,
  nearestTo,
  placesByCell,
} from '../src/providers/budget/cover.ts';
import {
  forecastRig,
  GANGNAM,
  iso,
  kmaCalls,
  kst,
  stampOf,
} from './support/forecastRig.ts';

const SEOUL = allRegions().filter(
  ({ code, level }) => code.startsWith('11') && level !== 'neighbourhood'
);

test('every region has a covering place within 15 km, and a smaller key gets a coarser cover', () => {
  const regions = allRegions();
  const fine = coveringPlaces(regions, Infinity);
  const coarse = coveringPlaces(regions, 60);
  assert.equal(fine.radiusKm, 15);
  assert.ok(coarse.places.length <= 60 && coarse.radiusKm > 15);
  for (const { places, radiusKm } of [fine, coarse]) {
    for (const region of regions) {
      assert.ok(
        distanceKm(region, nearestTo(region, places)) <= radiusKm,
        region.code
      );
    }
  }
});

test('any table is covered, with no place that it could do without', () => {
  fc.assert(
    fc.property(
      fc.subarray(allRegions().slice(0, 150), { minLength: 1 }),
      (regions) => {
        const { places } = coveringPlaces(regions, Infinity);
        const covers = (some) =>
          some.length > 0 &&
          regions.every(
            (region) => distanceKm(region, nearestTo(region, some)) <= 15
          );
        assert.ok(covers(places));
        for (const place of places) {
          const others = places.filter((other) => other !== place);
          assert.ok(
            regions.some((region) =>
              others.every((other) => distanceKm(region, other) >= 15)
            )
          );
        }
      }
    ),
    { seed: 1, numRuns: 30 }
  );
});

test('calls depend on cells and issues, not on users', async (t) => {
  const callsFor = async (users) => {
    const rig = await forecastRig(t, {
      at: '2026-07-15 04:00',
      regions: [GANGNAM],
    });
    for (let step = 0; step < 12; step += 1, rig.advance(15)) {
      await Promise.all(Array.from({ length: users }, () => rig.bundle()));
    }
    return rig.standin.calls();
  };
  assert.equal(await callsFor(100), await callsFor(1));
});

test('with few users, each has their own cell, and the nation is read once for all', async (t) => {
  const rig = await forecastRig(t, { at: '2026-07-15 09:40' });
  const places = placesByCell(SEOUL).slice(0, 10);
  for (const bundle of await Promise.all(places.map(rig.bundle))) {
    assert.ok(bundle.sources.every(({ borrowedFrom }) => !borrowedFrom));
    assert.ok(stampOf(bundle, 'nextHours'));
    assert.equal(typeof bundle.current.yesterdayTempC, 'number');
  }
  assert.deepEqual(
    ['lifeIndex', 'warnings'].map((source) => rig.standin.calls(source)),
    [4, 1]
  );
  const { coverage, quota } = await rig.service.health();
  assert.deepEqual(coverage, { own: 10, borrowed: 0, none: 0 });
  assert.equal(
    Object.values(quota.purposes).reduce((a, b) => a + b),
    kmaCalls(rig)
  );

  rig.setTime('2026-07-16 00:00');
  const tomorrow = await rig.service.health();
  assert.deepEqual(
    [
      tomorrow.quota.date,
      tomorrow.quota.accounts.kma.used,
      tomorrow.coverage.own,
    ],
    ['2026-07-16', 0, 0]
  );
});

test('as the quota grows, a cell gains its forecast, the six hours, its observation and then yesterday', async (t) => {
  const { places } = coveringPlaces(SEOUL, Infinity);
  const region = placesByCell(SEOUL).find((place) => !places.includes(place));
  const stages = new Set();
  for (const quota of [400, 425, 450, 475, 600]) {
    const rig = await forecastRig(t, {
      at: '2026-07-15 00:15',
      quota: quota + (places.length - 2) * 34,
      regions: SEOUL,
    });
    const bundle = await rig.bundle(region);
    const own = ['shortRange', 'nextHours', 'observation'].filter(
      (product) =>
        stampOf(bundle, product) && !stampOf(bundle, product).borrowedFrom
    );
    stages.add(
      [
        ...own,
        ...(bundle.current.yesterdayTempC === null ? [] : ['yesterday']),
      ].join()
    );
  }
  assert.deepEqual(
    [...stages],
    [
      'shortRange',
      'shortRange,nextHours',
      'shortRange,nextHours,observation',
      'shortRange,nextHours,observation,yesterday',
    ]
  );
});

test('a cell whose station is out borrows an observation and rain alerts, and never borrows a gap', async (t) => {
  const { places } = coveringPlaces(SEOUL, Infinity);
  const region = placesByCell(SEOUL).find((place) => !places.includes(place));
  const lender = nearestTo(region, places);
  const [ten, eleven, noon] = ['10', '11', '12'].map((hour) =>
    kst(`2026-07-15 ${hour}:00`)
  );
  const out = {
    tempC: null,
    precipMm: null,
    humidity: null,
    windMs: null,
    windDirDeg: null,
  };
  const rig = await forecastRig(t, {
    at: '2026-07-15 10:15',
    regions: SEOUL,
    scenario: {
      base: 'fine',
      spells: [
        {
          from: ten,
          until: eleven,
          where: [lender],
          observed: { precipMm: 3 },
        },
        { until: eleven, where: [region], observed: out },
        { from: eleven, where: [lender], observed: out },
        { from: noon, where: [region], observed: out },
      ],
    },
  });
  const observed = async () => {
    const bundle = await rig.bundle(region);
    const { borrowedFrom } = stampOf(bundle, 'observation');
    return [bundle.current.observedAt, borrowedFrom?.name.ko];
  };

  assert.deepEqual(await observed(), [iso('2026-07-15 10:00'), lender.name]);
  assert.equal(rig.verdicts(await rig.bundle(region)).umbrella, 'needed');
  const { hourBefore, latest } = await rig.service.recentObservations(region);
  assert.deepEqual(
    [hourBefore.precipitation, latest.precipitation],
    ['dry', 'rain']
  );
  for (const time of ['11:15', '12:15']) {
    rig.setTime(`2026-07-15 ${time}`);
    assert.deepEqual(await observed(), [iso('2026-07-15 11:00'), undefined]);
  }
});

test('a cell that people keep asking for outranks those that a caller walked first', async (t) => {
  const rig = await forecastRig(t, {
    at: '2026-07-15 00:15',
    quota: 470,
    regions: SEOUL,
  });
  const { places } = coveringPlaces(SEOUL, Infinity);
  const walked = placesByCell(SEOUL).filter((place) => !places.includes(place));
  const wanted = walked.pop();
  for (const region of walked) {
    await Promise.all([1, 2, 3, 4].map(() => rig.bundle(region)));
  }
  const first = await rig.bundle(wanted);
  const lender = nearestTo(wanted, places);
  assert.deepEqual(stampOf(first, 'shortRange').borrowedFrom, {
    name: { ko: lender.name, en: lender.nameEn },
    distanceKm: distanceKm(wanted, lender),
  });
  assert.deepEqual(
    first.hourly.map(({ popPct }) => popPct),
    (await rig.bundle(lender)).hourly.map(({ popPct }) => popPct)
  );
  for (let minute = 0; minute < 2; minute += 1, rig.advance(1))
    await rig.bundle(wanted);
  assert.equal(
    stampOf(await rig.bundle(wanted), 'shortRange').borrowedFrom,
    undefined
  );

  rig.advance(5 * 60);
  for (const region of walked) await rig.bundle(region);
  assert.equal(
    stampOf(await rig.bundle(wanted), 'shortRange').borrowedFrom,
    undefined,
    'on its return too'
  );
});

for (const [quota, isAbused, isAmple] of [
  [500, false, false],
  [500, true, false],
  [1900, true, true],
]) {
  test(`a day in Seoul on ${quota} calls${isAbused ? ', with a caller who takes every region' : ''}: everybody is served`, async () => {
    const { calls, cells, requests, ...alerts } = await liveQuotaDay(SEOUL, {
      quota,
      isAbused,
      asksEveryHours: 1,
    });
    assert.ok(calls <= quota, `${calls} calls`);
    assert.equal(requests.valid, requests.all);
    assert.equal(requests.whollyOwn === requests.all, isAmple);
    assert.deepEqual(
      [alerts.umbrellaSummaries, alerts.alertedOnce],
      [cells, cells]
    );
  });
}
