import { SECOND } from '@askyonder/core';
import type { Logger } from 'pino';
import { requireSameHashSecret } from './accounts/hashSecret';
import { createTokens } from './accounts/tokens';
import { startBackground } from './background';
import type { Clock } from './clock';
import { followChanges } from './db/changes';
import { createPool } from './db/pool';
import { endsWithin } from './endsWithin';
import { createApp } from './http/app';
import { createLimiter } from './http/limiter';
import { createHttpServer, drain, listen } from './http/listen';
import { serveMetrics } from './http/metrics';
import type { Mailer } from './mailer';
import { openStreetFile } from './map/streetFile';
import { migrate } from './migrate';
import type { CreatePushGateway } from './notifications/pushGateway';
import { createErrorPage } from './pages/notice';
import { createPhotoFiles, preparePhotoDir } from './photos/files';
import { joinCluster } from './realtime/cluster';
import { createSockets } from './realtime/sockets';
import { ROUTES } from './routes';
import { createQueries } from './routes/queries';
import type { Settings } from './settings';

export interface ServerOptions {
  settings: Settings;
  mailer: Mailer;
  clock: Clock;
  logger: Logger;
  /** Takes the place of delivery over the user's sockets. */
  createPushGateway?: CreatePushGateway;
}

/** Enough to load a city. The rest is loaded while the server runs. */
const LOADING_WAIT_MS = 5 * SECOND;

type Stop = () => Promise<unknown>;

async function assemble(options: ServerOptions, onClose: (stop: Stop) => void) {
  const { settings, mailer, clock, logger, createPushGateway } = options;
  const { databaseUrl } = settings;
  await preparePhotoDir(settings.photoDir);
  const streets = settings.mapFile ? await openStreetFile(settings.mapFile) : undefined;
  if (streets) onClose(streets.close);
  await migrate(databaseUrl, logger);

  const pool = createPool(databaseUrl, logger, { max: settings.databasePoolSize });
  onClose(() => pool.end());
  await requireSameHashSecret(pool, settings.phoneHashSecret);
  const changes = followChanges(databaseUrl, logger);
  onClose(changes.close);
  const parts = {
    ...createQueries(pool, changes),
    settings,
    mailer,
    clock,
    logger,
    streets,
    tokens: createTokens(settings.jwtSecret, clock),
    limiter: createLimiter(pool, settings.limits, clock),
    photoFiles: createPhotoFiles(settings.photoDir),
  };
  const loading = changes.refreshCopies().then(() => logger.info('Loaded the pins and places'));
  await endsWithin(LOADING_WAIT_MS, loading);

  const { io, checkSignInsAgain } = createSockets(parts);
  const cluster = joinCluster(io, {
    databaseUrl,
    logger,
    onRecovered() {
      checkSignInsAgain();
      cluster.announcer.resyncEveryone();
    },
  });
  onClose(cluster.leave);
  await cluster.ready();

  const background = startBackground({ ...parts, pool, changes, io, cluster, createPushGateway });
  onClose(background.close);

  const { metricsPort } = settings;
  const metrics = metricsPort === undefined ? undefined : await serveMetrics(metricsPort, pool, io);
  if (metrics) onClose(metrics.close);

  const app = createApp(ROUTES, {
    ...parts,
    ...background.parts,
    announcer: cluster.announcer,
    errorPage: createErrorPage(settings),
    observeRequest: metrics?.observeRequest,
  });
  const http = createHttpServer(app);
  io.attach(http);
  onClose(async () => {
    const drained = drain(http);
    // Closing the transport, unlike a disconnect, makes apps connect again to another server.
    io.engine.close();
    await drained;
  });

  const url = await listen(http, 'PORT', settings.port, settings.host);
  return { url, metricsUrl: metrics?.url, pool };
}

/** Applies the migrations and serves. `close` finishes the requests under way, then stops. */
export async function startServer(options: ServerOptions) {
  const stops: Stop[] = [];
  async function stopAll() {
    for (const stop of stops) await stop();
  }
  let closing: Promise<void> | undefined;
  const close = () => (closing ??= stopAll());

  try {
    return { ...(await assemble(options, stop => stops.unshift(stop))), close };
  } catch (error) {
    await close();
    throw error;
  }
}

export type RunningServer = Awaited<ReturnType<typeof startServer>>;
