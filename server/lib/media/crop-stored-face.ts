import pLimit from 'p-limit';
import type { FaceBox } from '@shared/face-box';
import { runImageOperation } from './image-workers';
import type { MediaStore } from './media-store';
import type { FaceCrop } from './processing/crop-face';
import { readImage } from './stored-images';

// A review grid asks for many crops at once, and each holds a whole photo until it is done.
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
