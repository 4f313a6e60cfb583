import sharp from 'sharp';
import { ApiError } from '@shared/api-error';
import { serveRequests } from '../lib/core/serve-requests';
import { imageOperations } from '../lib/media/processing/operations';

export type ImageOperations = typeof imageOperations;

export interface ImageRequest {
  method: keyof ImageOperations;
  args: unknown[];
}

/** An `ApiError` loses its class between processes, so a refusal is returned as plain data. */
export type ImageResult<Value> =
  { value: Value } | { refusal: Pick<ApiError, 'status' | 'code' | 'message' | 'fields'> };

sharp.concurrency(1);
// libvips would otherwise keep decoded uploads in memory.
sharp.cache(false);

serveRequests(async ({ method, args }: ImageRequest): Promise<ImageResult<unknown>> => {
  try {
    return { value: await Reflect.apply(imageOperations[method], undefined, args) };
  } catch (error) {
    if (!(error instanceof ApiError)) throw error;
    const { status, code, message, fields } = error;
    return { refusal: { status, code, message, fields } };
  }
});
