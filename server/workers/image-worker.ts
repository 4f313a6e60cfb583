import sharp from 'sharp';
import { ApiError } from '@shared/api-error';
import { serveRequests } from '../lib/core/serve-requests';
import { toRefusal, type WorkerResult } from '../lib/core/worker-result';
import { imageOperations } from '../lib/media/processing/operations';

export type ImageOperations = typeof imageOperations;

export interface ImageRequest {
  method: keyof ImageOperations;
  args: unknown[];
}

sharp.concurrency(1);
// libvips would otherwise keep decoded uploads in memory.
sharp.cache(false);

serveRequests(async ({ method, args }: ImageRequest): Promise<WorkerResult<unknown>> => {
  try {
    return { value: await Reflect.apply(imageOperations[method], undefined, args) };
  } catch (error) {
    if (!(error instanceof ApiError)) throw error;
    return toRefusal(error);
  }
});
