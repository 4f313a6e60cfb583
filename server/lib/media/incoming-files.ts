import { mkdir, readdir, rm, stat } from 'node:fs/promises';
import path from 'node:path';

/** Far longer than any request lasts. */
const ABANDONED_AFTER_MS = 60 * 60_000;

/** Returns the directory where an upload stays while its request is handled. */
export async function createIncomingDirectory(mediaDirectory: string): Promise<string> {
  const directory = path.join(mediaDirectory, 'incoming');
  await mkdir(directory, { recursive: true, mode: 0o700 });
  return directory;
}

/** A killed server leaves its uploads behind, and they still carry their location. */
export async function removeAbandonedUploads(mediaDirectory: string): Promise<void> {
  const directory = await createIncomingDirectory(mediaDirectory);
  for (const fileName of await readdir(directory)) {
    const filePath = path.join(directory, fileName);
    // The file's request may have ended since the directory was read.
    const stats = await stat(filePath).catch(() => null);
    const isAbandoned = stats && Date.now() - stats.mtimeMs > ABANDONED_AFTER_MS;
    if (isAbandoned) await rm(filePath, { force: true });
  }
}
