import {
  type DestinationStream,
  type Logger,
  type LoggerOptions,
  pino,
} from 'pino';

import { MINUTE } from '@weather-prep/core';

import type { Settings } from './settings.ts';

export type { Logger };

/** pino's own stream would freeze the server once its disk is full. This one only loses the line. */
const OUTPUT = process.stdout.on('error', () => undefined);

const UUID = /[0-9a-f]{8}(?:-[0-9a-f]{4}){3}-[0-9a-f]{12}/gi;

/** A database error's other fields can quote the whole row, push token included. */
const describeError = (error: unknown): object =>
  error instanceof Error
    ? {
        type: error.name,
        message: error.message,
        code: 'code' in error ? error.code : undefined,
        stack: error.stack,
        cause: error.cause ? describeError(error.cause) : undefined,
      }
    : { message: String(error) };

type LogHook = NonNullable<LoggerOptions['hooks']>['logMethod'];
const WARN_LEVEL = pino.levels.values.warn ?? 0;

/** Writes a warning or error at once, and its repeats as one line a minute with their `count`. */
const foldRepeats = (): LogHook => {
  const repeats = new Map<string, number>();
  return function (args, write, level) {
    if (level < WARN_LEVEL) return write.apply(this, args);
    const [facts, message] = (
      typeof args[0] === 'string' ? [{}, args[0]] : args
    ) as [{ err?: unknown }, string];
    // One fault fails many routes and regions, so an error is known by its text alone.
    const key = `${message} ${facts.err ?? JSON.stringify(facts)}`.replace(
      UUID,
      ''
    );
    const seen = repeats.get(key);
    repeats.set(key, seen === undefined ? 0 : seen + 1);
    if (seen !== undefined) return;

    write.apply(this, args);
    const timer = setInterval(() => {
      const count = repeats.get(key);
      if (count) {
        repeats.set(key, 0);
        write.call(this, { ...facts, count }, message);
      } else {
        repeats.delete(key);
        clearInterval(timer);
      }
    }, MINUTE).unref();
  };
};

/**
 * JSON lines. Our own code logs no secret; the last filter is for libraries,
 * some of whose messages quote a request's path.
 */
export const createLogger = (
  { logLevel, providerKey }: Pick<Settings, 'logLevel' | 'providerKey'>,
  destination: DestinationStream = OUTPUT
): Logger =>
  pino(
    {
      level: logLevel,
      serializers: { err: describeError },
      hooks: {
        logMethod: foldRepeats(),
        streamWrite: (line) =>
          line
            .replace(UUID, '[id]')
            .replace(/(serviceKey=)[^&\s"\\]+/g, '$1[key]')
            .replaceAll(JSON.stringify(providerKey), '"[key]"'),
      },
    },
    destination
  );
