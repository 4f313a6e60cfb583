import pLimit from 'p-limit';
import type { FaceBox } from '@shared/face-box';
import { runImageOperation } from './image-workers';
import type { MediaStore } from './media-store';
import type { FaceCrop } from './processing/crop-face';
import { readImage } from './stored-images';

// A review grid requests many crops concurrently, and each keeps a whole photo in memory.
const limitConcurrency = pLimit(2);

export function cropStoredFace(
  mediaStore: MediaStore,
  { imageKey, width, height }: { imageKey: string; width: number; height: number },
  box: FaceBox,
): Promise<FaceCrop> {
  return limitConcurrency(async () => {
    const { content } = await readImage(mediaStore, imageKey, 'full');
    return runImageOperation('cropFace', { content, width, height }, box);
  });
}
