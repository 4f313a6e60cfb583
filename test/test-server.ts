import type { RequestHandler } from 'express';
import { connectDatabase } from '@/server/lib/core/database';
import { createLogger } from '@/server/lib/core/logger';
import { migrateDatabase } from '@/server/lib/core/migrate';
import type { Dependencies } from '@/server/lib/core/services';
import { parseSettings } from '@/server/lib/core/settings';
import { createFaceEngine } from '@/server/lib/faces/engine/create-face-engine';
import { createDiskMediaStore } from '@/server/lib/media/media-store';
import { startServer } from '@/server/start-server';
import { createApiClient } from './api-client';
import { seedTestCamp } from './factories';
import { connectSocket } from './socket-client';
import { createTestEnvironment } from './test-environment';

/** 08:00 on Monday, July 5, in the test camp's time zone. */
export const TEST_START_TIME = '2027-07-05T08:00:00-07:00';
const TEST_TIME_ZONE = 'America/Los_Angeles';

function createTestClock() {
  let time = Date.parse(TEST_START_TIME);
  return {
    now: () => new Date(time),
    set(instant: Date | string) {
      time = new Date(instant).getTime();
    },
    advanceMinutes(minuteCount: number) {
      time += minuteCount * 60_000;
    },
  };
}

/** Runs the real server in this process, on an empty database, with a clock that tests move. */
export async function startTestServer(
  overrides: Partial<Dependencies> = {},
  webApp?: RequestHandler,
) {
  return startServerInEnvironment(await createTestEnvironment(), overrides, webApp);
}

/** `environment` comes from `createTestEnvironment`, and `stop` destroys it. */
export async function startServerInEnvironment(
  environment,
  overrides: Partial<Dependencies> = {},
  webApp?: RequestHandler,
) {
  const settings = parseSettings(environment.variables);
  const [logLines, sentMail, sentPushes, deviceTokens] = [[], [], [], []];
  const logger = createLogger('debug', {
    write(line) {
      logLines.push(line);
      if (JSON.parse(line).level >= 50) console.error(line);
    },
  });
  const db = connectDatabase(settings.DATABASE_URL, logger);
  const clock = createTestClock();
  await migrateDatabase(db, logger);

  const dependencies = {
    settings,
    logger,
    db,
    clock,
    mailer: { send: async (mail) => void sentMail.push(mail) },
    pushSender: {
      register: async (token) => void deviceTokens.push(token),
      send: async (userId, category, title, body) =>
        void sentPushes.push({ userId, category, title, body }),
    },
    mediaStore: createDiskMediaStore(settings.MEDIA_DIR, logger),
    faceEngine: createFaceEngine(),
    ...overrides,
  };
  const server = await startServer(dependencies, webApp);
  const baseUrl = `http://127.0.0.1:${server.port}`;

  async function stop() {
    await server.stop();
    await Promise.all([server.services.faceEngine.close(), db.$client.end()]);
    await environment.destroy();
  }

  const anonymousApi = createApiClient(baseUrl);
  return {
    services: server.services,
    httpServer: server.httpServer,
    db,
    clock,
    settings,
    baseUrl,
    anonymousApi,
    logLines,
    sentMail,
    sentPushes,
    deviceTokens,
    connectSocket: ({ token }) => connectSocket(baseUrl, token),
    stop,
  };
}

/** A test server whose camp is set up. See `seedTestCamp`. */
export async function startTestCamp(
  overrides: Partial<Dependencies> = {},
  webApp?: RequestHandler,
) {
  const server = await startTestServer(overrides, webApp);
  return { ...server, ...(await seedTestCamp({ ...server, timeZone: TEST_TIME_ZONE })) };
}
