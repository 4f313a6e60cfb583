import { randomUUID } from 'node:crypto';
import { createNotFoundError } from '../core/errors';
import type { FileReply } from './file-reply';
import { runImageOperation } from './image-workers';
import type { MediaStore } from './media-store';

const IMAGE_SIZES = ['full', 'preview', 'thumb'] as const;

export type ImageSize = (typeof IMAGE_SIZES)[number];
/** The JPEG content of one image in each size that it has. */
export type Renditions = Partial<Record<ImageSize, Buffer>>;

function getFileName(imageKey: string, size: ImageSize): string {
  return `${imageKey}.${size}.jpg`;
}

/** Returns `imageKey`. */
export async function storeImage(
  mediaStore: MediaStore,
  renditions: Renditions,
  imageKey: string = randomUUID(),
): Promise<string> {
  for (const size of IMAGE_SIZES) {
    const content = renditions[size];
    if (content) await mediaStore.write(getFileName(imageKey, size), content);
  }
  return imageKey;
}

/** Validates an uploaded picture of a person, stores it and returns its key. */
export async function storePortrait(mediaStore: MediaStore, uploadPath: string): Promise<string> {
  return storeImage(mediaStore, await runImageOperation('convertPortrait', uploadPath));
}

export async function readImage(
  mediaStore: MediaStore,
  imageKey: string | null,
  size: ImageSize,
): Promise<FileReply> {
  if (!imageKey) throw createNotFoundError('There is no photo yet');
  return { content: await mediaStore.read(getFileName(imageKey, size)), contentType: 'image/jpeg' };
}

/** Call it after the commit that removed the last reference to `imageKey`. */
export async function removeImage(mediaStore: MediaStore, imageKey: string | null): Promise<void> {
  if (!imageKey) return;
  await Promise.all(IMAGE_SIZES.map((size) => mediaStore.remove(getFileName(imageKey, size))));
}
