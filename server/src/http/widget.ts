import * as v from 'valibot';

import {
  LANGUAGES,
  MINUTE,
  profileFromQuery,
  type ProfileQuery,
  profileQuery,
  profileQuerySchema,
  regionCodeSchema,
  widgetTimelineSchema,
} from '@weather-prep/core';
import { placeOf } from '@weather-prep/core/regions';

import type { Api } from './api.ts';
import { Problem } from './problem.ts';
import {
  regionHandler,
  type RegionHandler,
  type RegionServices,
} from './regionHandler.ts';
import { createTimelines } from './timelines.ts';

/** Room for the whole region table in both languages. */
const MOST_REPLIES_KEPT = 8000;
/** Kept apart, so that new profiles cannot push out what everybody shares. */
export const MOST_PERSONAL_REPLIES_KEPT = 500;

const querySchema = v.object({
  regionCode: regionCodeSchema,
  lang: v.optional(v.picklist(LANGUAGES, 'must be ko or en'), 'ko'),
  ...profileQuerySchema.entries,
});
type Query = v.InferOutput<typeof querySchema>;

export const hasProfile = (query: ProfileQuery): boolean =>
  Boolean(query.hours || query.days || query.comfort || query.routine);

export const widgetRoute = (api: Api, services: RegionServices): void => {
  const handler = (
    mostKept: number,
    isPrivate: boolean
  ): RegionHandler<Query> => {
    const timelineFor = createTimelines(services.now, mostKept);
    return regionHandler<Query>(services, {
      keyOf: (query) =>
        `${query.regionCode} ${query.lang}${profileQuery(profileFromQuery(query))}`,
      encodedOf: (bundle, query, region) => {
        // A timeline without the forecast would replace the phone's last good one.
        if (!bundle.sources.some(({ product }) => product === 'shortRange'))
          throw new Problem(503, 'The forecast could not be read.');
        const title = placeOf(region).name[query.lang];
        return timelineFor(bundle, title, query.lang, profileFromQuery(query));
      },
      mostKept,
      // A timeline has frames for the hours ahead, and phones keep one for longer than this.
      outdatedServesFor: 10 * MINUTE,
      giveWay: services.crowd?.nextLull,
      isPrivate,
    });
  };
  const shared = handler(MOST_REPLIES_KEPT, false);
  const personal = handler(MOST_PERSONAL_REPLIES_KEPT, true);

  api.get(
    '/widget',
    {
      schema: {
        summary:
          "Finished frames for a region's home-screen widgets, until the end of tomorrow",
        querystring: querySchema,
        response: { 200: widgetTimelineSchema },
      },
    },
    (request, reply) =>
      (hasProfile(request.query) ? personal : shared).handle(request, reply)
  );
};
