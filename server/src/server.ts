import type { Instant } from '@weather-prep/core';

import { startBackground } from './background.ts';
import { type Database, openDatabase } from './db/database.ts';
import { tuneHeap } from './heap.ts';
import { createApi } from './http/api.ts';
import { watchCrowd } from './http/crowd.ts';
import { createHealthCheck } from './http/health.ts';
import { registerRoutes } from './http/index.ts';
import { limitAddresses } from './http/limits.ts';
import { createMetricsServer } from './http/metrics.ts';
import { createLogger, type Logger } from './log.ts';
import {
  createForecastService,
  type ForecastOptions,
} from './providers/service.ts';
import type { Settings } from './settings.ts';

export interface ServerOptions {
  settings: Settings;
  now: () => Instant;
  logger?: Logger;
  /** How long to wait for the providers, in real time. */
  timing?: ForecastOptions['timing'];
}

export interface RunningServer {
  url: string;
  metricsUrl?: string;
  db: Database;
  /** For a caller that has moved the clock: sends what is due without waiting for the next poll. */
  sendDueAlerts(): Promise<void>;
  /** Finishes the requests and alerts in hand first. */
  close(): Promise<void>;
}

export const startServer = async ({
  settings,
  now,
  logger: log = createLogger(settings),
  timing,
}: ServerOptions): Promise<RunningServer> => {
  tuneHeap();
  const db = await openDatabase(settings, log);
  const forecast = createForecastService({ db, now, log, settings, timing });
  const api = createApi(log);
  const services = { db, now, log, forecast, crowd: watchCrowd(api) };
  const background = startBackground(services, settings.pushRelayUrl);
  const checkHealth = createHealthCheck(services, background.dispatcherStatus);
  const metrics = settings.metrics && {
    server: createMetricsServer(api, checkHealth),
    address: settings.metrics,
  };

  const close = async (): Promise<void> => {
    // Before the providers close, or a summary in hand would report an outage.
    await Promise.all([
      api.close(),
      metrics?.server.close(),
      background.stop(),
    ]);
    await forecast.close();
    await db.destroy();
  };

  try {
    limitAddresses(api, services, settings);
    registerRoutes(api, services, checkHealth, settings.contactEmail);
    return {
      url: await api.listen({ host: settings.host, port: settings.port }),
      metricsUrl: await metrics?.server.listen(metrics.address),
      db,
      sendDueAlerts: background.sendDueAlerts,
      close,
    };
  } catch (error) {
    await close();
    throw error;
  }
};
