import { promisify } from 'node:util';
import express, { type Request, type Response } from 'express';
import type * as z from 'zod';
import { ApiError, type FieldErrors } from '@shared/api-error';
import { MEGABYTE } from '@shared/api/fields';
import type { Route } from '@shared/api/route';
import { createValidationError } from '../lib/core/errors';
import type { Logger } from '../lib/core/logger';
import type { Services } from '../lib/core/services';
import { createStorageError } from '../lib/media/media-store';
import { createUploadReader } from './upload';

const MAX_JSON_BYTES = MEGABYTE;

interface ParsedRequest {
  params: unknown;
  query: unknown;
  body: unknown;
  file?: { name: string; path: string };
}

function parsePart(schema: z.ZodType | undefined, value: unknown): unknown {
  const result = schema?.safeParse(value);
  if (!result?.error) return result?.data;

  const fields: FieldErrors = {};
  for (const issue of result.error.issues) {
    fields[issue.path.join('.') || 'request'] ??= issue.message;
  }
  const [firstField, firstMessage] = Object.entries(fields)[0] ?? [];
  throw new ApiError(422, 'invalid', `${firstMessage} (${firstField})`, fields);
}

function toBodyError(error: unknown, maxBytes: number, logger: Logger): ApiError {
  const { code, type, syscall } = error as NodeJS.ErrnoException & { type?: string };
  if (syscall) return createStorageError(error, logger);
  if (code === 'LIMIT_FILE_SIZE' || type === 'entity.too.large') {
    return new ApiError(413, 'too_large', `That is over the limit of ${maxBytes / MEGABYTE} MB`);
  }
  return createValidationError('The request could not be read');
}

/** The body is read only when the parser is called, which is after the access check. */
export function createRequestParser(
  route: Route,
  { settings, logger }: Services,
): (request: Request, response: Response) => Promise<ParsedRequest> {
  const maxBytes = route.upload?.maxBytes ?? MAX_JSON_BYTES;
  const readBody = promisify(
    route.upload
      ? createUploadReader(settings.MEDIA_DIR, maxBytes)
      : express.json({ limit: maxBytes }),
  );

  return async (request, response) => {
    if (route.body || route.upload) {
      await readBody(request, response).catch((error: unknown) => {
        throw toBodyError(error, maxBytes, logger);
      });
    }
    if (route.upload && !request.file) throw createValidationError('Choose a file', 'file');
    return {
      params: parsePart(route.params, request.params),
      query: parsePart(route.query, request.query),
      body: parsePart(route.body, request.body ?? {}),
      file: request.file && { name: request.file.originalname, path: request.file.path },
    };
  };
}
