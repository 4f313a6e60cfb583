import { once } from 'node:events';
import type { Server as HttpServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import { constants } from 'node:zlib';
import compression from 'compression';
import cookieParser from 'cookie-parser';
import express, { type RequestHandler } from 'express';
import helmet from 'helmet';
import { createHttpServer } from './http-server';
import { JOB_POOLS_BY_ROLE } from './jobs';
import { createAuthenticator } from './lib/access/authenticator';
import { startAlertOutbox } from './lib/alerts/alert-outbox';
import type { Dependencies, Services } from './lib/core/services';
import { createSocketServer } from './lib/live/socket-server';
import { startJobRunner } from './lib/queue/job-runner';
import { createErrorHandler } from './middleware/error-handler';
import { createRequestLog } from './middleware/request-log';
import { createApiRouter } from './routes/api-router';

const SHUTDOWN_GRACE_MS = 5000;
/** On API replies these levels take a third of the default time, for about 5% more bytes. */
const COMPRESSION_OPTIONS = {
  level: 3,
  chunkSize: 64 * 1024,
  brotli: { params: { [constants.BROTLI_PARAM_QUALITY]: 2 } },
};

export interface RunningServer {
  services: Services;
  httpServer: HttpServer;
  /** Undefined in the `faces` role. */
  port: number | undefined;
  /** Finishes open requests and running jobs. The caller closes the dependencies. */
  stop(): Promise<void>;
}

/** Serves the API, the live channel and `webApp`, and runs jobs. The database must be migrated. */
export async function startServer(
  dependencies: Dependencies,
  webApp?: RequestHandler,
): Promise<RunningServer> {
  const { settings, logger } = dependencies;
  const app = express();
  const httpServer = createHttpServer(app);
  const authenticate = createAuthenticator(dependencies);
  const live = createSocketServer(httpServer, dependencies, authenticate);
  const alertOutbox = startAlertOutbox(dependencies.db, logger);
  const services: Services = { ...dependencies, live, alertOutbox };

  app.set('trust proxy', settings.TRUST_PROXY);
  app.set('etag', false);
  // The API and the web app each set their own policy.
  app.use(helmet({ contentSecurityPolicy: false }), compression(COMPRESSION_OPTIONS));
  app.use(
    '/api',
    createRequestLog(logger),
    cookieParser(),
    createApiRouter(services, authenticate),
  );
  if (webApp) app.use(webApp);
  app.use(createErrorHandler(logger));

  if (settings.SERVER_ROLE !== 'faces') await once(httpServer.listen(settings.PORT), 'listening');
  const runners = await Promise.all(
    JOB_POOLS_BY_ROLE[settings.SERVER_ROLE].map((pool) =>
      startJobRunner(services, pool.handlers, pool.concurrency),
    ),
  );

  return {
    services,
    httpServer,
    port: (httpServer.address() as AddressInfo | null)?.port,
    async stop() {
      await Promise.all(runners.map((runner) => runner.stop()));
      const deadline = setTimeout(() => httpServer.closeAllConnections(), SHUTDOWN_GRACE_MS);
      await live.close();
      clearTimeout(deadline);
      alertOutbox.stop();
    },
  };
}
