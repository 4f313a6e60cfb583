import sharp from 'sharp';
import type { MediaStore } from '@/server/lib/media/media-store';
import { createPortraitRenditions } from '@/server/lib/media/processing/renditions';
import { storeImage } from '@/server/lib/media/stored-images';
import { pickCyclic } from './demo-camp';

const EDGE = 360;
const SKIN_COLORS = ['#F6D3B8', '#E8B58E', '#C98D62', '#A06A45', '#74492F'];
const HAIR_COLORS = ['#2B1D16', '#5A3820', '#1C1C22', '#A8622D', '#3D2A1E', '#D9A94E', '#231815'];
// The length is coprime with the group count, so that the shirts differ within a group.
const SHIRT_COLORS = [
  '#0F766E',
  '#FF7A59',
  '#F2B632',
  '#3B74D1',
  '#7C5CD6',
  '#3E9B57',
  '#E4567B',
  '#2AA5C4',
  '#C2410C',
  '#334E8C',
  '#8FB339',
];
const BACKGROUND_COLORS = ['#DCF3EF', '#FFE6DC', '#FFF1C2', '#E1ECFF'];
const HAIR_SHAPES = [
  '<circle cx="50" cy="42" r="23"/>',
  '<path d="M26 44a24 24 0 0 1 48 0v28H26z"/>',
  '<circle cx="50" cy="39" r="28"/>',
  '<circle cx="50" cy="42" r="23"/><circle cx="27" cy="27" r="9"/><circle cx="73" cy="27" r="9"/>',
  '<circle cx="50" cy="42" r="22"/>',
  '<circle cx="50" cy="42" r="23"/><circle cx="50" cy="17" r="9"/>',
  '<rect x="27" y="19" width="46" height="34" rx="13"/>',
  '<path d="M25 45a25 25 0 0 1 50 0v16H25z"/>',
  '<circle cx="50" cy="41" r="24"/>',
];

/** SVG elements for a head and shoulders in a 100 by 100 box. `variant` selects the colors. */
export function drawPerson(variant: number): string {
  const skin = pickCyclic(SKIN_COLORS, variant);
  const hair = pickCyclic(HAIR_COLORS, variant);
  return `<g fill="${hair}">${pickCyclic(HAIR_SHAPES, variant)}</g>
    <path d="M18 100a32 26 0 0 1 64 0z" fill="${pickCyclic(SHIRT_COLORS, variant)}"/>
    <g fill="${skin}"><rect x="43" y="60" width="14" height="20" rx="7"/><ellipse cx="50" cy="48" rx="20" ry="21"/></g>
    <path d="M29 44a21 21 0 0 1 42 0q-12-3-17-11q-9 10-25 11z" fill="${hair}"/>
    <g fill="#231815"><circle cx="42" cy="49" r="2"/><circle cx="58" cy="49" r="2"/></g>
    <path d="M43 57q7 8 14 0z" fill="#FFFFFF"/>`;
}

/** Returns the stored image's key. */
export async function storeDrawnPortrait(mediaStore: MediaStore, variant: number): Promise<string> {
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 100 100" width="${EDGE}" height="${EDGE}">
    <rect width="100" height="100" fill="${pickCyclic(BACKGROUND_COLORS, variant)}"/>${drawPerson(variant)}</svg>`;
  const content = await sharp(Buffer.from(svg)).jpeg({ quality: 90 }).toBuffer();
  return storeImage(
    mediaStore,
    await createPortraitRenditions({ content, width: EDGE, height: EDGE }),
  );
}
