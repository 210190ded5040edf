import { HOUR, type Instant, type Region } from '@weather-prep/core';

interface Served<Outcome extends string> {
  note(region: Region, outcome: Outcome): void;
  /** The regions asked for in the last hour, by what they last got. */
  count(): Record<Outcome, number>;
}

export const trackServed = <Outcome extends string>(
  zeroes: Record<Outcome, number>,
  now: () => Instant
): Served<Outcome> => {
  const last = new Map<string, { at: Instant; outcome: Outcome }>();
  return {
    note: ({ code }, outcome) => last.set(code, { at: now(), outcome }),
    count() {
      const counts = { ...zeroes };
      for (const { at, outcome } of last.values()) {
        if (at > now() - HOUR) counts[outcome] += 1;
      }
      return counts;
    },
  };
};
