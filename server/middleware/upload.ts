import { rm } from 'node:fs/promises';
import type { Request, RequestHandler } from 'express';
import multer from 'multer';
import type { Services } from '../lib/core/services';
import { createIncomingDirectory } from '../lib/media/incoming-files';

const MAX_FIELD_COUNT = 20;

/** Streams the `file` part to disk, so that memory does not grow with uploads or their size. */
export function createUploadReader(mediaDirectory: string, maxBytes: number): RequestHandler {
  const storage = multer.diskStorage({
    destination(_request, _file, callback) {
      createIncomingDirectory(mediaDirectory).then(
        (directory) => callback(null, directory),
        (error: Error) => callback(error, ''),
      );
    },
  });
  const limits = { fileSize: maxBytes, fields: MAX_FIELD_COUNT };
  return multer({ storage, limits, defParamCharset: 'utf8' }).single('file');
}

/** Never rejects, because the request's outcome stands. An hourly job removes what is left. */
export async function removeUpload({ file }: Request, { logger }: Services): Promise<void> {
  if (!file) return;
  await rm(file.path, { force: true }).catch((error: unknown) =>
    logger.warn({ error }, 'Cannot remove an uploaded file'),
  );
}
