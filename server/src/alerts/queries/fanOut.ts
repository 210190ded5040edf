import { setImmediate } from 'node:timers/promises';

import { type Expression, sql, type SqlBool } from 'kysely';
import PQueue from 'p-queue';

import {
  type Alert,
  type AlertText,
  type AlertToggle,
  type Instant,
  type Language,
  LANGUAGES,
  MINUTE,
  startOfKoreaDay,
  type WarningType,
} from '@weather-prep/core';

import type { Database } from '../../db/database.ts';
import { isPostgres } from '../../db/dialect.ts';
import type { Services } from '../../services.ts';
import { TOGGLE_COLUMN, type WeatherToggle } from './installs.ts';
import { deleteUnusedMessages } from './messages.ts';
import { queuePushes } from './pushes.ts';

/** Small enough that one page never holds up a request for long on SQLite. */
export const FAN_OUT_PAGE = 1000;

/** Well under the pool's ten connections, so that a request never waits behind the morning's summaries. */
const pageWrites = new PQueue({ concurrency: 4 });

const BEFORE_EVERY_ID = '00000000-0000-0000-0000-000000000000';

/** A condition on `installs`. */
export type Audience = Expression<SqlBool>;

type Text = AlertText & Pick<Alert, 'items'>;
type Wording = (language: Language) => Text;

export interface Notice {
  alertId: string;
  kind: AlertToggle;
  warningType?: WarningType;
  lowerThan?: string[];
  regionCode: string;
  audience: Audience;
  expiresAt: Instant;
  keepUntil: Instant;
  /** Called at most once, and only if someone is still waiting for the alert. Null sends nothing. */
  compose(): Promise<Wording | null>;
}

export interface AlertContext extends Services {
  /** Also queue each alert for the push relay. */
  pushes: boolean;
}

export const chose = (toggle: WeatherToggle): Audience =>
  sql`${sql.ref(TOGGLE_COLUMN[toggle])} = 1`;

/** Leaves out those who chose their minute when it had passed that day, unless by a clock that ran fast. */
export const choseSummaryBetween = (
  first: number,
  last: number,
  now: Instant
): Audience =>
  sql`summary_minute between ${first} and ${last}
    and (summary_set_at - ${startOfKoreaDay(now)} < (summary_minute + 1) * ${MINUTE}
      or summary_set_at > ${now + MINUTE})`;

// `(select …) is null` is always one index probe for each install. PostgreSQL may turn
// `not exists` into a scan of the inbox, as its statistics never know today's alert.
const hasNo = (message: Expression<unknown>): Audience =>
  sql`(
    select 1 from inbox join messages using (message_id)
    where inbox.install_id = installs.install_id and ${message} limit 1
  ) is null`;

export const choseRainAndHadNoOtherAfter = (
  alertId: string,
  after: Instant
): Audience =>
  sql`${chose('rainNow')} and ${hasNo(
    sql`kind = 'rainNow' and inbox.alert_id <> ${alertId} and created_at > ${after}`
  )}`;

/** Includes an install that has the alert only in the words of a region that it has left. */
const waitingFor = ({ regionCode, audience, alertId }: Notice): Audience =>
  sql`region_code = ${regionCode} and ${audience} and ${hasNo(
    sql`inbox.alert_id = ${alertId} and messages.region_code = installs.region_code`
  )}`;

/** Runs inside a transaction, so that a text, its inbox rows and their pushes appear together. */
const deliverText = async (
  { db: tx, now, pushes }: AlertContext,
  notice: Notice,
  text: Text,
  page: Audience,
  expected: number
): Promise<void> => {
  const { message_id } = await tx
    .insertInto('messages')
    .values({
      alert_id: notice.alertId,
      kind: notice.kind,
      warning_type: notice.warningType ?? null,
      lower_than: notice.lowerThan?.join(' ') ?? '',
      region_code: notice.regionCode,
      title: text.title,
      body: text.body,
      items: text.items?.join(' ') ?? null,
      created_at: now(),
      expires_at: notice.expiresAt,
      keep_until: notice.keepUntil,
    })
    .returning('message_id')
    .executeTakeFirstOrThrow();

  const waiting = tx
    .selectFrom('installs')
    .select('install_id')
    .where(page)
    .where(waitingFor(notice));
  const { numInsertedOrUpdatedRows } = await tx
    .insertInto('inbox')
    .columns(['install_id', 'alert_id', 'message_id'])
    .expression(
      waiting
        .select((eb) => [
          eb.val(notice.alertId).as('alert_id'),
          eb.cast(eb.val(message_id), 'bigint').as('message_id'),
        ])
        // One order for every process, so that two on the same page cannot deadlock.
        .orderBy('install_id')
        // Passes over an install that is being deleted, which would fail the page.
        .$if(isPostgres(tx), (rows) => rows.forKeyShare())
    )
    .onConflict((conflict) => conflict.doNothing())
    .executeTakeFirstOrThrow();
  if (pushes) await queuePushes(tx, message_id, now());
  if (Number(numInsertedOrUpdatedRows) >= expected) return;

  // Whoever still waits has moved here with the alert. It gets this text, and no second push.
  await tx
    .updateTable('inbox')
    .set({ message_id })
    .where('alert_id', '=', notice.alertId)
    .where('install_id', 'in', waiting)
    .execute();
  await deleteUnusedMessages(tx, [message_id]);
};

/**
 * Puts an alert in the inbox of each install in its audience that lacks it.
 * The inbox's key makes this safe to repeat after a crash, or in two processes at once.
 */
export const fanOut = async (
  context: AlertContext,
  notice: Notice
): Promise<void> => {
  let textIn: Wording | null = null;
  let first = BEFORE_EVERY_ID;
  for (;;) {
    const waiting = context.db
      .selectFrom('installs')
      .select(['install_id', 'locale'])
      .where('install_id', '>=', first)
      .where(waitingFor(notice))
      .orderBy('install_id')
      .limit(FAN_OUT_PAGE);
    const byLanguage = await context.db
      .selectFrom(waiting.as('waiting'))
      .select((eb) => [
        'locale',
        eb.fn.countAll<number>().as('readers'),
        eb.fn.max(eb.cast<string>('install_id', 'text')).as('last'),
      ])
      .groupBy('locale')
      .orderBy('last')
      .execute();
    const last = byLanguage.at(-1)?.last;
    if (last === undefined) return;

    const wording: Wording | null = (textIn ??= await notice.compose());
    if (!wording) return;
    const page = sql`install_id between ${first} and ${last}`;
    // better-sqlite3 never waits, so give requests their turn.
    await setImmediate();
    const write = async (tx: Database): Promise<void> => {
      for (const language of LANGUAGES) {
        const { readers } =
          byLanguage.find((row) => row.locale === language) ?? {};
        if (!readers) continue;
        await deliverText(
          { ...context, db: tx },
          notice,
          wording(language),
          sql`${page} and locale = ${language}`,
          readers
        );
      }
    };
    await pageWrites.add(() => context.db.transaction().execute(write));
    if (byLanguage.reduce((all, row) => all + row.readers, 0) < FAN_OUT_PAGE)
      return;
    first = last;
  }
};
