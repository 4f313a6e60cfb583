import sharp from 'sharp';
import type { JpegImage } from '@/server/lib/media/processing/decode-image';
import type { FaceBox } from '@shared/face-box';
import { pickCyclic } from './demo-camp';
import { drawPerson } from './draw-portrait';

// Scenes are drawn in a 300 by 200 box.
const SCENE = { width: 300, height: 200 };
const PIXELS_PER_UNIT = 5;
const PERSON_BASELINE = 166;
const BRIGHT_COLORS = ['#FF7A59', '#FFD166', '#3B74D1', '#E4567B', '#7C5CD6'];
const DAY_SKIES = [
  ['#6EC1F0', '#E3F5FF'],
  ['#FFB88C', '#FFF1C2'],
  ['#8FD8D2', '#F4FBE9'],
];
const NIGHT_SKIES = [
  ['#16204A', '#7A4E8C'],
  ['#2B2A63', '#F08A6B'],
];

export type SceneKind = 'lake' | 'field' | 'crafts' | 'campfire';

function repeatShape(count: number, drawShape: (index: number) => string): string {
  return Array.from({ length: count }, (_, index) => drawShape(index)).join('');
}

function drawLandscape(variant: number, isNight: boolean): string {
  const [top, horizon] = pickCyclic(isNight ? NIGHT_SKIES : DAY_SKIES, variant);
  const shift = (variant * 53) % 120;
  const [mountain, ...pines] = isNight
    ? ['#39356B', '#14343A', '#0E282E']
    : ['#8DB4C9', '#1F7A5C', '#145C49'];
  const drawStar = (index: number): string =>
    `<circle cx="${(index * 47 + shift) % 300}" cy="${(index * index * 7) % 70}" r="0.7" fill="#FFF"/>`;
  const drawCloud = (index: number): string =>
    `<path d="M${(index * 110 + shift * 2) % 290} ${26 + index * 9}a7 7 0 0 1 9-8a10 10 0 0 1 19 1a6 6 0 0 1 7 7z" fill="#FFF" opacity="0.9"/>`;
  const drawPine = (index: number): string =>
    `<path transform="translate(${index * 16 - (shift % 16)} 122) scale(${0.7 + ((index * 7 + variant) % 5) / 7})" d="M0-38l8 14h-4l8 13h-5l7 12h-28l7-12h-5l8-13h-4z" fill="${pickCyclic(pines, index)}"/>`;
  return `<linearGradient id="sky" x2="0" y2="0.55"><stop stop-color="${top}"/><stop offset="1" stop-color="${horizon}"/></linearGradient>
    <rect width="300" height="200" fill="url(#sky)"/>
    <circle cx="${90 + shift}" cy="38" r="${isNight ? 9 : 15}" fill="${isNight ? '#FFF6DA' : '#FFD166'}"/>
    ${isNight ? repeatShape(30, drawStar) : repeatShape(3, drawCloud)}
    <path d="M${-shift} 124v-30l60-38 45 34 55-44 60 46 50-30 60 34 50-36 50 30v34z" fill="${mountain}"/>
    ${repeatShape(21, drawPine)}`;
}

function drawBunting(variant: number): string {
  const drawFlag = (index: number): string =>
    `<path d="M${index * 20} ${20 - (index - 7) ** 2 / 3}h17l-8.5 15z" fill="${pickCyclic(BRIGHT_COLORS, index + variant)}"/>`;
  return repeatShape(15, drawFlag);
}

function drawGround(color: string): string {
  return `<rect y="121" width="300" height="79" fill="${color}"/>`;
}

/** Each draws its setting around `people`, with something in front that covers their baseline. */
const SETTINGS: Record<SceneKind, (people: string, variant: number) => string> = {
  lake: (people, variant) => `${drawGround('#3FA7C9')}${people}
    <path d="M26 148q20 14 60 14h128q40 0 60-14q-4 38-54 38h-140q-50 0-54-38z" fill="${pickCyclic(BRIGHT_COLORS, variant)}"/>
    <path d="M32 159q20 10 54 10h128q34 0 54-10" fill="none" stroke="#FFF" stroke-width="2"/>
    <path d="M232 136l18 44" stroke="#8A5A33" stroke-width="3" stroke-linecap="round"/><path d="M248 175l6 15" stroke="#B57C48" stroke-width="9" stroke-linecap="round"/>
    <path d="M0 184${'q10-5 20 0t20 0'.repeat(8)}v16H0z" fill="#2E92B8"/>`,
  field: (people, variant) => `${drawGround('#7CC36A')}${drawBunting(variant)}${people}
    ${repeatShape(8, (index) => `<path d="M150 230L${index * 44 - 26} 164q22-8 44 0z" fill="${pickCyclic(BRIGHT_COLORS, index + variant)}"/>`)}
    <g transform="translate(${110 + ((variant * 31) % 80)} 60)"><circle r="11" fill="#FFF"/><path d="M0-11a11 11 0 0 1 11 11H-11a11 11 0 0 0 11 11z" fill="#E4567B"/></g>`,
  crafts: (people, variant) => `${drawGround('#9BCB7A')}${drawBunting(variant)}${people}
    <path d="M24 163h252l24 37H0z" fill="#C98F58"/>
    ${repeatShape(5, (index) => `<g transform="translate(${42 + index * 45} 170) rotate(${((index + variant) % 3) * 5 - 5})" fill="${pickCyclic(BRIGHT_COLORS, index + variant)}"><rect width="30" height="22" rx="1" fill="#FFF"/><path d="M15 18l-8-8a4.5 4.5 0 0 1 8-3a4.5 4.5 0 0 1 8 3z"/><rect x="33" y="-8" width="8" height="11" rx="2"/></g>`)}`,
  campfire: (people, variant) => `${drawGround('#24483F')}
    <path d="M-6 146l36-52 36 52z" fill="${pickCyclic(BRIGHT_COLORS, variant)}"/><path d="M19 146l11-32 11 32z" fill="#FFF1C2"/>${people}
    <rect x="40" y="161" width="220" height="15" rx="7.5" fill="#6B4428"/>
    <radialGradient id="glow"><stop stop-color="#FFB347" stop-opacity="0.6"/><stop offset="1" stop-color="#FFB347" stop-opacity="0"/></radialGradient><circle cx="150" cy="178" r="70" fill="url(#glow)"/>
    <path d="M130 196l40-8m-40 0l40 8" stroke="#4A2C17" stroke-width="6" stroke-linecap="round"/>
    <path d="M150 150q20 20 14 32t-28 0q-3-10 5-17q1 6 4 6q-1-12 5-21z" fill="#FF7A59"/><path d="M151 168q11 14 4 19t-12-3q0-7 8-16z" fill="#FFD166"/>`,
};

/** `personVariants` are those of `drawPerson`, and `faceBoxes` has one box for each. */
export async function drawCampScene(
  kind: SceneKind,
  variant: number,
  personVariants: number[],
): Promise<JpegImage & { faceBoxes: FaceBox[] }> {
  const size = 124 - personVariants.length * 13;
  const top = PERSON_BASELINE - size;
  const getLeft = (index: number): number =>
    (SCENE.width - size) / 2 + (index - (personVariants.length - 1) / 2) * size * 0.66;
  const people = personVariants.map(
    (person, index) =>
      `<g transform="translate(${getLeft(index)} ${top}) scale(${size / 100})">${drawPerson(person)}</g>`,
  );
  const width = SCENE.width * PIXELS_PER_UNIT;
  const height = SCENE.height * PIXELS_PER_UNIT;
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 ${SCENE.width} ${SCENE.height}" width="${width}" height="${height}">
    ${drawLandscape(variant, kind === 'campfire')}${SETTINGS[kind](people.join(''), variant)}</svg>`;
  return {
    width,
    height,
    content: await sharp(Buffer.from(svg)).jpeg({ quality: 88 }).toBuffer(),
    faceBoxes: personVariants.map((_, index) => ({
      x: (getLeft(index) + size * 0.28) / SCENE.width,
      y: (top + size * 0.26) / SCENE.height,
      width: (size * 0.44) / SCENE.width,
      height: (size * 0.44) / SCENE.height,
    })),
  };
}
