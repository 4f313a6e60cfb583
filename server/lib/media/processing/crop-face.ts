import clamp from 'lodash/clamp.js';
import sharp from 'sharp';
import type { FaceBox } from '@shared/face-box';
import type { JpegImage } from './decode-image';

/** Wide enough for hair and a hat. */
const CROP_TO_FACE_RATIO = 1.8;
const MAX_CROP_EDGE = 480;

export interface FaceCrop extends JpegImage {
  /** The face's position in the crop. */
  box: FaceBox;
}

/** A square around the face, moved inside the image where it would cross an edge. */
export async function cropFace(
  { content, width, height }: JpegImage,
  box: FaceBox,
): Promise<FaceCrop> {
  const faceEdge = Math.max(box.width * width, box.height * height);
  const edge = clamp(Math.round(faceEdge * CROP_TO_FACE_RATIO), 1, Math.min(width, height));
  const left = clamp(Math.round((box.x + box.width / 2) * width - edge / 2), 0, width - edge);
  const top = clamp(Math.round((box.y + box.height / 2) * height - edge / 2), 0, height - edge);
  const outputEdge = Math.min(edge, MAX_CROP_EDGE);
  const crop = await sharp(content)
    .extract({ left, top, width: edge, height: edge })
    .resize(outputEdge)
    .jpeg({ quality: 90 })
    .toBuffer();
  const boxInCrop = {
    x: (box.x * width - left) / edge,
    y: (box.y * height - top) / edge,
    width: (box.width * width) / edge,
    height: (box.height * height) / edge,
  };
  return { content: crop, width: outputEdge, height: outputEdge, box: boxInCrop };
}
