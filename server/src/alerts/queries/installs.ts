import { sql } from 'kysely';

import {
  ALERT_TOGGLES,
  type AlertPrefs,
  type AlertToggle,
  type Instant,
} from '@weather-prep/core';

import type { Database } from '../../db/database.ts';
import type { Flag, Tables } from '../../db/tables.ts';
import { trimInbox } from './inbox.ts';
import { deleteUnusedMessages } from './messages.ts';
import { requestCheck } from './schedule.ts';

/** The toggles that wait for weather. The summary waits for its minute. */
export type WeatherToggle = Exclude<AlertToggle, 'summary'>;

export const TOGGLE_COLUMN = {
  rainNow: 'rain_now',
  heavyRain: 'heavy_rain',
  heavySnow: 'heavy_snow',
  heatWave: 'heat_wave',
  coldWave: 'cold_wave',
} as const satisfies Record<WeatherToggle, keyof Tables['installs']>;

const WEATHER_TOGGLES = ALERT_TOGGLES.filter((toggle) => toggle !== 'summary');

const flag = (isOn: boolean): Flag => (isOn ? 1 : 0);

const minuteOfDay = (clock: string): number =>
  Number(clock.slice(0, 2)) * 60 + Number(clock.slice(3));

/** Names each field that is kept, so coordinates never reach the database. */
export const installRow = (
  installId: string,
  prefs: AlertPrefs,
  now: Instant
): Tables['installs'] => ({
  install_id: installId,
  region_code: prefs.regionCode,
  locale: prefs.locale ?? 'ko',
  push_token: prefs.pushToken || null,
  summary_minute: prefs.summary ? minuteOfDay(prefs.summaryTime) : null,
  summary_set_at: now,
  rain_now: flag(prefs.rainNow),
  heavy_rain: flag(prefs.heavyRain),
  heavy_snow: flag(prefs.heavySnow),
  heat_wave: flag(prefs.heatWave),
  cold_wave: flag(prefs.coldWave),
  revision: prefs.revision ?? null,
  heard_at: now,
});

export const findInstall = (
  db: Database,
  installId: string
): Promise<{ push_token: string | null } | undefined> =>
  db
    .selectFrom('installs')
    .select('push_token')
    .where('install_id', '=', installId)
    .executeTakeFirst();

export const savePrefs = (
  db: Database,
  installId: string,
  prefs: AlertPrefs,
  now: Instant
): Promise<void> =>
  db.transaction().execute(async (tx) => {
    const row = installRow(installId, prefs, now);
    const { install_id, ...changes } = row;
    await tx
      .insertInto('installs')
      .values(row)
      .onConflict((conflict) =>
        conflict.column('install_id').doUpdateSet({
          ...changes,
          summary_set_at: sql`case when installs.summary_minute = excluded.summary_minute
            then installs.summary_set_at else excluded.summary_set_at end`,
        })
      )
      .execute();
    await trimInbox(tx, installId);
    await requestCheck(tx, prefs.regionCode, now);
  });

/**
 * Removes an install, its inbox and pushes, and the texts that only it received.
 * With `deadToken`, only if the install has not sent a newer token since.
 */
export const deleteInstall = async (
  db: Database,
  installId: string,
  now: Instant,
  deadToken?: string
): Promise<void> => {
  const received = await db
    .selectFrom('inbox')
    .select('message_id')
    .where('install_id', '=', installId)
    .execute();
  await db.transaction().execute(async (tx) => {
    let deletion = tx
      .deleteFrom('installs')
      .where('install_id', '=', installId);
    if (deadToken) deletion = deletion.where('push_token', '=', deadToken);
    const deleted = await deletion.returning('region_code').executeTakeFirst();
    // The check takes a region that is left empty off the list.
    if (deleted) await requestCheck(tx, deleted.region_code, now);
  });
  if (received.length === 0) return;
  // Outside the transaction, where it could deadlock with the purge.
  await deleteUnusedMessages(
    db,
    received.map((row) => row.message_id)
  );
};

export const markHeard = async (
  db: Database,
  installIds: readonly string[],
  now: Instant
): Promise<void> => {
  if (installIds.length === 0) return;
  await db
    .updateTable('installs')
    .set({ heard_at: now })
    .where('install_id', 'in', installIds)
    .execute();
};

/** What at least one install of a region has asked for. */
export const interestsIn = async (
  db: Database,
  regionCode: string
): Promise<{ summaryMinutes: number[]; toggles: WeatherToggle[] }> => {
  const choices = await db
    .selectFrom('installs')
    .select(['summary_minute', ...Object.values(TOGGLE_COLUMN)])
    .distinct()
    .where('region_code', '=', regionCode)
    .execute();
  return {
    summaryMinutes: choices.flatMap((row) => row.summary_minute ?? []),
    toggles: WEATHER_TOGGLES.filter((toggle) =>
      choices.some((row) => row[TOGGLE_COLUMN[toggle]] === 1)
    ),
  };
};
