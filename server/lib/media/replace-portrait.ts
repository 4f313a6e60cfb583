import type { MediaStore } from './media-store';
import { removeImage, storePortrait } from './stored-images';

/**
 * Stores the picture at `uploadPath` and returns its key. `commitKey` saves that key and returns the previous one.
 * Whichever image ends up unreferenced is removed.
 */
export async function replacePortrait(
  mediaStore: MediaStore,
  uploadPath: string,
  commitKey: (imageKey: string) => Promise<string | null>,
): Promise<string> {
  const imageKey = await storePortrait(mediaStore, uploadPath);
  const previousKey = await commitKey(imageKey).catch(async (error: unknown) => {
    await removeImage(mediaStore, imageKey);
    throw error;
  });
  await removeImage(mediaStore, previousKey);
  return imageKey;
}
