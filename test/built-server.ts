import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { readFileSync } from 'node:fs';
import { createServer } from 'node:net';
import { connectDatabase } from '@/server/lib/core/database';
import { createLogger } from '@/server/lib/core/logger';
import { systemClock } from '@/server/lib/core/services';
import { parseSettings } from '@/server/lib/core/settings';
import { seedTestCamp } from './factories';
import { startSmtpServer } from './smtp-server';
import { createTestEnvironment } from './test-environment';
import { waitUntil } from './wait-until';

const START_SCRIPT = JSON.parse(readFileSync('package.json', 'utf8')).scripts.start;

export async function findFreePort() {
  const listener = createServer().listen(0);
  await once(listener, 'listening');
  const { port } = listener.address();
  await once(listener.close(), 'close');
  return String(port);
}

/** Runs what `npm start` runs, and resolves once it has started. Needs `npm run build` first. */
export async function spawnServer(variables: Record<string, string>) {
  // The script uses `exec`, so the child's pid is the server's.
  const child = spawn(START_SCRIPT, {
    shell: true,
    env: { PATH: process.env.PATH, TZ: 'UTC', PGAPPNAME: 'built-server', ...variables },
  });
  const exited = once(child, 'exit');
  let output = '';
  for (const stream of [child.stdout, child.stderr])
    stream.on('data', (chunk) => (output += chunk));

  await waitUntil(() => output.includes('Server started') || child.exitCode !== null, 60_000);
  if (child.exitCode !== null) throw new Error(`Server exited with ${child.exitCode}:\n${output}`);
  return {
    pid: child.pid,
    baseUrl: `http://localhost:${variables.PORT}`,
    getOutput: () => output,
    /** Resolves to the exit code. */
    async kill(signal = 'SIGKILL') {
      child.kill(signal);
      return (await exited)[0];
    },
  };
}

/** The production build on an empty database, with a real SMTP server. */
export async function startBuiltServer(extraVariables = {}) {
  const environment = await createTestEnvironment();
  const smtp = await startSmtpServer();
  const port = await findFreePort();
  const variables = {
    ...environment.variables,
    PORT: port,
    PUBLIC_URL: `http://localhost:${port}`,
    SMTP_URL: smtp.url,
    ...extraVariables,
  };
  const processes = [];

  /** Starts another server process on the same database. `stop` ends it. */
  async function spawnProcess(overrides = {}) {
    processes.push(await spawnServer({ ...variables, ...overrides }));
    return processes.at(-1);
  }

  const serverProcess = await spawnProcess();
  const db = connectDatabase(variables.DATABASE_URL, createLogger('silent'));

  async function stop() {
    await Promise.all(processes.map(({ kill }) => kill()));
    await Promise.all([smtp.stop(), db.$client.end()]);
    await environment.destroy();
  }

  const settings = parseSettings(variables);
  return {
    serverProcess,
    spawnProcess,
    baseUrl: serverProcess.baseUrl,
    variables,
    settings,
    db,
    clock: systemClock,
    smtp,
    sentMail: smtp.messages,
    stop,
  };
}

/** A zone where it is now between 11:00 and 12:00, so that no test crosses the camp's midnight. */
export function getMiddayTimeZone() {
  const hoursBehindUtc = new Date().getUTCHours() - 11;
  return `Etc/GMT${hoursBehindUtc < 0 ? '' : '+'}${hoursBehindUtc}`;
}

/** A built server whose camp is set up. See `seedTestCamp`. */
export async function seedBuiltServer(server: Awaited<ReturnType<typeof startBuiltServer>>) {
  return { ...server, ...(await seedTestCamp({ ...server, timeZone: getMiddayTimeZone() })) };
}
