import { fileTypeFromBuffer } from 'file-type';
import sharp, { type Sharp } from 'sharp';
import { ApiError } from '@shared/api-error';
import type { HeicTask, RgbaImage } from '../../../workers/heic-worker';
import { createValidationError } from '../../core/errors';
import { createWorkerPool } from '../../core/worker-pool';

const MAX_PIXELS = 100_000_000;
const SHARP_TYPES = ['image/jpeg', 'image/png', 'image/webp'];
const HEIC_TYPES = ['image/heic', 'image/heif'];

// The decoder's WebAssembly memory never shrinks, and is freed only when its thread ends.
const heicPool = createWorkerPool<HeicTask, RgbaImage | null>('heic-worker');

function createPixelLimitError(): ApiError {
  return new ApiError(413, 'too_large', 'That picture is over 100 megapixels');
}

async function openImage(content: Uint8Array): Promise<Sharp> {
  const { mime = '' } = (await fileTypeFromBuffer(content)) ?? {};
  if (HEIC_TYPES.includes(mime)) {
    const image = await heicPool.run({ content, maxPixels: MAX_PIXELS });
    if (!image) throw createPixelLimitError();
    return sharp(image.data, { raw: { width: image.width, height: image.height, channels: 4 } });
  }
  if (!SHARP_TYPES.includes(mime)) {
    throw createValidationError('Choose a JPEG, PNG, WebP or HEIC picture', 'file');
  }
  const image = sharp(content, { autoOrient: true, failOn: 'truncated', limitInputPixels: false });
  const { width, height } = await image.metadata();
  if (width * height > MAX_PIXELS) throw createPixelLimitError();
  return image;
}

export interface JpegImage {
  content: Buffer;
  width: number;
  height: number;
}

async function encodeJpeg(content: Uint8Array, maxEdge: number): Promise<JpegImage> {
  const image = await openImage(content);
  const { data, info } = await image
    .resize(maxEdge, maxEdge, { fit: 'inside', withoutEnlargement: true })
    .flatten({ background: 'white' })
    .jpeg({ quality: 88 })
    .toBuffer({ resolveWithObject: true });
  return { content: data, width: info.width, height: info.height };
}

/**
 * Identifies an upload by its content and re-encodes it as an upright JPEG with no metadata, so
 * that no location survives. Throws a 413 or 422 whose message names the cause.
 */
export async function convertToJpeg(content: Uint8Array, maxEdge: number): Promise<JpegImage> {
  try {
    return await encodeJpeg(content, maxEdge);
  } catch (error) {
    if (error instanceof ApiError) throw error;
    throw createValidationError('That picture is damaged and cannot be opened', 'file');
  }
}
