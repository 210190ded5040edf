import * as v from 'valibot';

import {
  forecastReplySchema,
  MINUTE,
  regionCodeSchema,
  replyOf,
} from '@weather-prep/core';

import type { Api } from './api.ts';
import { regionHandler, type RegionServices } from './regionHandler.ts';
import { encode } from './replies.ts';

/** Room for the whole region table. */
const MOST_REPLIES_KEPT = 4000;

const PATH_UP_TO_CODE = '/forecast?regionCode=';

export const forecastRoutes = (api: Api, services: RegionServices): void => {
  const { handle, ready } = regionHandler(services, {
    keyOf: ({ regionCode }) => regionCode,
    // The code that was asked for, even when its district answers.
    encodedOf: (bundle, { regionCode }) =>
      encode(JSON.stringify(replyOf({ ...bundle, regionCode }))),
    mostKept: MOST_REPLIES_KEPT,
    outdatedServesFor: MINUTE,
  });
  // Only a code that the route has validated and answered is ever kept.
  api.shortcut.find = (url) =>
    url.startsWith(PATH_UP_TO_CODE)
      ? ready(url.slice(PATH_UP_TO_CODE.length))
      : undefined;
  api.get(
    '/forecast',
    {
      schema: {
        summary:
          "A region's weather, air and warnings; 304 when If-None-Match still holds",
        querystring: v.object({ regionCode: regionCodeSchema }),
        response: { 200: forecastReplySchema },
      },
    },
    handle
  );
};
