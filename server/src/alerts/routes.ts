import * as v from 'valibot';

import {
  alertPrefsSchema,
  inboxSchema,
  installIdSchema,
  isAnyAlertOn,
} from '@weather-prep/core';
import { resolveRegion } from '@weather-prep/core/regions';

import { type Api, NO_CONTENT } from '../http/api.ts';
import { badField } from '../http/problem.ts';
import type { Services } from '../services.ts';
import { inboxAfter, LONGEST_CURSOR } from './inbox.ts';
import { createInboxReader } from './inboxReader.ts';
import { deleteInstall, savePrefs } from './queries/installs.ts';

const params = v.object({ installId: installIdSchema });

const NOT_A_CURSOR = 'must be the cursor of an earlier reply';
const inboxQuery = v.object({
  after: v.optional(
    v.pipe(
      v.string(NOT_A_CURSOR),
      v.maxLength(LONGEST_CURSOR, NOT_A_CURSOR),
      v.regex(/^[\w-]*$/, NOT_A_CURSOR)
    )
  ),
});

export const installRoutes = (api: Api, services: Services): void => {
  const { db, now } = services;
  const inboxes = createInboxReader(services);
  api.addHook('onClose', inboxes.close);

  api.put(
    '/installs/:installId/alert-prefs',
    {
      schema: {
        summary:
          'Store the alerts that an install wants; with none on, delete its record',
        params,
        body: alertPrefsSchema,
        response: NO_CONTENT,
      },
    },
    async ({ params: { installId }, body }, reply) => {
      if (body.installId && body.installId !== installId) {
        throw badField('installId', 'must be the same as in the path');
      }
      const region = resolveRegion(body.regionCode);
      if (!region) throw badField('regionCode', 'is not a known region');
      const prefs = { ...body, regionCode: region.code };
      if (isAnyAlertOn(prefs)) await savePrefs(db, installId, prefs, now());
      else await deleteInstall(db, installId, now());
      return reply.code(204).send();
    }
  );

  api.delete(
    '/installs/:installId',
    {
      schema: {
        summary: 'Delete an install’s preferences, push token and alerts',
        params,
        response: NO_CONTENT,
      },
    },
    async (request, reply) => {
      await deleteInstall(db, request.params.installId, now());
      return reply.code(204).send();
    }
  );

  api.get(
    '/installs/:installId/alerts',
    {
      schema: {
        summary: 'Read the alerts that are current, oldest first',
        params,
        querystring: inboxQuery,
        response: { 200: inboxSchema },
      },
    },
    async (request, reply) => {
      const rows = await inboxes.read(request.params.installId);
      reply.header('cache-control', 'no-store');
      return inboxAfter(rows, request.query.after ?? '', now());
    }
  );
};
