import { getSetupUrl } from './lib/accounts/setup';
import { connectDatabase } from './lib/core/database';
import { createLogger, redactError } from './lib/core/logger';
import { migrateDatabase } from './lib/core/migrate';
import { systemClock } from './lib/core/services';
import { parseSettings } from './lib/core/settings';
import { handleShutdownSignals } from './lib/core/shutdown-signals';
import { createFaceEngine } from './lib/faces/engine/create-face-engine';
import { createSmtpMailer } from './lib/mail/smtp-mailer';
import { createDiskMediaStore } from './lib/media/media-store';
import { createWebApp } from './middleware/web-app';
import { startServer } from './start-server';

async function runUntilSignal(): Promise<void> {
  const settings = parseSettings(process.env);
  const logger = createLogger(settings.LOG_LEVEL);
  const db = connectDatabase(settings.DATABASE_URL, logger);
  const mailer = createSmtpMailer(settings.SMTP_URL, settings.MAIL_FROM, logger);
  const mediaStore = createDiskMediaStore(settings.MEDIA_DIR, logger);
  const faceEngine = createFaceEngine();

  await migrateDatabase(db, logger);
  const server = await startServer(
    { settings, logger, db, clock: systemClock, mailer, mediaStore, faceEngine },
    createWebApp('dist/web'),
  );
  const setupUrl = await getSetupUrl(server.services);
  // Not a log line, so that LOG_LEVEL cannot hide it.
  if (setupUrl) console.log(`Set up your camp at ${setupUrl}`);
  logger.info({ port: server.port, publicUrl: settings.PUBLIC_URL }, 'Server started');

  await new Promise<void>((resolve) => handleShutdownSignals(resolve));
  await server.stop();
  mailer.close();
  await Promise.all([faceEngine.close(), db.$client.end()]);
  logger.info('Server stopped');
}

try {
  await runUntilSignal();
} catch (error) {
  console.error(`Pinegate cannot run. ${redactError(error).message}`);
  process.exit(1);
}
