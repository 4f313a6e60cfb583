import sharp from 'sharp';
import type { Renditions } from '../stored-images';
import type { JpegImage } from './decode-image';

const THUMBNAIL_EDGE = 360;
const PREVIEW_MAX_EDGE = 1600;

/** The image and a square thumbnail. */
export async function createPortraitRenditions({ content }: JpegImage): Promise<Renditions> {
  const thumb = await sharp(content)
    .resize(THUMBNAIL_EDGE, THUMBNAIL_EDGE)
    .jpeg({ quality: 75 })
    .toBuffer();
  return { full: content, thumb };
}

/** The image, a square thumbnail and a screen-sized preview. */
export async function createPhotoRenditions(image: JpegImage): Promise<Renditions> {
  const preview = await sharp(image.content)
    .resize(PREVIEW_MAX_EDGE, PREVIEW_MAX_EDGE, { fit: 'inside', withoutEnlargement: true })
    .jpeg({ quality: 80, progressive: true })
    .toBuffer();
  return { ...(await createPortraitRenditions(image)), preview };
}
