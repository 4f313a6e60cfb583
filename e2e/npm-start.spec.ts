import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { findFreePort } from '@/test/built-server';
import { waitUntil } from '@/test/wait-until';
import { expect, test } from './support/fixtures';

function killProcessGroup(pid: number) {
  try {
    process.kill(-pid, 'SIGKILL');
  } catch {
    // Every process of the group has exited.
  }
}

// A container runtime signals the first process only, and systemd signals all of them.
for (const { target, toSignalPid } of [
  { target: 'npm', toSignalPid: (pid: number) => pid },
  { target: 'the process group', toSignalPid: (pid: number) => -pid },
]) {
  test(`SIGTERM to ${target} stops the server of npm start cleanly`, async ({ server }) => {
    const npm = spawn('npm', ['start'], {
      detached: true,
      env: { ...process.env, ...server.variables, PORT: await findFreePort() },
    });
    let output = '';
    npm.stdout.on('data', (chunk) => (output += chunk));
    try {
      await waitUntil(() => output.includes('Server started'), 60_000);
      process.kill(toSignalPid(npm.pid), 'SIGTERM');
      const [exitCode] = await once(npm, 'exit');
      expect(exitCode).toBe(0);
      await expect.poll(() => output).toContain('Server stopped');
    } finally {
      killProcessGroup(npm.pid);
    }
  });
}
