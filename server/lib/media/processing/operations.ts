import { createHash } from 'node:crypto';
import { readFile } from 'node:fs/promises';
import type { Renditions } from '../stored-images';
import { cropFace } from './crop-face';
import { convertToJpeg, type JpegImage } from './decode-image';
import { readTakenAt } from './read-taken-at';
import { createPhotoRenditions, createPortraitRenditions } from './renditions';

const PORTRAIT_MAX_EDGE = 1024;
const PHOTO_MAX_EDGE = 4096;

interface ConvertedPhoto {
  renditions: Renditions;
  width: number;
  height: number;
  takenAt: Date | null;
}

async function hashUpload(uploadPath: string): Promise<string> {
  return createHash('sha256')
    .update(await readFile(uploadPath))
    .digest('hex');
}

async function convertUpload(uploadPath: string, maxEdge: number): Promise<JpegImage> {
  return convertToJpeg(await readFile(uploadPath), maxEdge);
}

async function convertPortrait(uploadPath: string): Promise<Renditions> {
  return createPortraitRenditions(await convertUpload(uploadPath, PORTRAIT_MAX_EDGE));
}

async function convertPhoto(uploadPath: string, timeZone: string): Promise<ConvertedPhoto> {
  const content = await readFile(uploadPath);
  const image = await convertToJpeg(content, PHOTO_MAX_EDGE);
  return {
    renditions: await createPhotoRenditions(image),
    width: image.width,
    height: image.height,
    takenAt: await readTakenAt(content, timeZone),
  };
}

/** What an image worker can do. The server calls them through `runImageOperation`. */
export const imageOperations = {
  hashUpload,
  convertUpload,
  convertPortrait,
  convertPhoto,
  createPortraitRenditions,
  cropFace,
};
