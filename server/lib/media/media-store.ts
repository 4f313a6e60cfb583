import { mkdir, readFile, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { ApiError } from '@shared/api-error';
import { createNotFoundError } from '../core/errors';
import type { Logger } from '../core/logger';

/** Private file storage. Names are made by the server, never taken from a request. */
export interface MediaStore {
  /** Resolves once the content is durable. Write a file before the row that refers to it. */
  write(name: string, content: Uint8Array): Promise<void>;
  read(name: string): Promise<Buffer>;
  /** Succeeds when the file is already gone. */
  remove(name: string): Promise<void>;
}

/** Logs `error`, and returns what the user is told. */
export function createStorageError(error: unknown, logger: Logger): ApiError {
  logger.error({ error }, 'Cannot write to MEDIA_DIR');
  const message = 'The server cannot store files right now. Try again soon.';
  return new ApiError(503, 'storage_unavailable', message);
}

export function createDiskMediaStore(directory: string, logger: Logger): MediaStore {
  const getFilePath = (name: string): string => path.join(directory, name.slice(0, 2), name);

  return {
    async write(name, content) {
      const filePath = getFilePath(name);
      try {
        await mkdir(path.dirname(filePath), { recursive: true, mode: 0o700 });
        await writeFile(filePath, content, { flush: true, mode: 0o600 });
      } catch (error) {
        throw createStorageError(error, logger);
      }
    },
    async read(name) {
      try {
        return await readFile(getFilePath(name));
      } catch (error) {
        const isMissing = (error as NodeJS.ErrnoException).code === 'ENOENT';
        throw isMissing ? createNotFoundError('That file is no longer there') : error;
      }
    },
    remove: (name) => rm(getFilePath(name), { force: true }),
  };
}
