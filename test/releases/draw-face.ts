import sharp from 'sharp';

const EYE = `<ellipse rx="6.5" ry="4.5" fill="#9c6a4c" opacity=".6"/>
  <ellipse rx="4.6" ry="2.1" fill="#eee"/><circle r="2.1" fill="#2b1d16"/>
  <path d="M-5 0q5-4.5 10 0" fill="none" stroke="#2b1d16" stroke-width=".9"/>
  <path d="M-6-5q6-3.5 12 0" fill="none" stroke="#3d2a1e" stroke-width="1.8"/>`;

/** A JPEG of a drawn face, with enough shading for the face engine to detect it. */
export async function drawFace(background: string) {
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 100 100" width="320" height="320">
    <radialGradient id="skin"><stop offset=".5" stop-color="#e8b58e"/><stop offset="1" stop-color="#b9805a"/></radialGradient>
    <rect width="100" height="100" fill="${background}"/>
    <ellipse cx="50" cy="38" rx="26" ry="28" fill="#2b1d16"/>
    <rect x="39" y="68" width="22" height="24" fill="#a8714d"/>
    <path d="M10 100a40 14 0 0 1 80 0z" fill="#0f766e"/>
    <ellipse cx="50" cy="50" rx="22" ry="29" fill="url(#skin)"/>
    <g transform="translate(40 45)">${EYE}</g><g transform="translate(60 45)">${EYE}</g>
    <path d="M47.5 46l-3 12q5.5 3.5 11 0l-3-12" fill="#d39c74"/>
    <path d="M45 58q5 3.5 10 0" fill="none" stroke="#7a4a30" stroke-width="1.4"/>
    <path d="M41 66q9-4 18 0q-9 7-18 0z" fill="#b5564f"/>
    <path d="M41 66q9 2 18 0" fill="none" stroke="#5e2622"/>
  </svg>`;
  const content = await sharp(Buffer.from(svg)).blur(1.5).jpeg().toBuffer();
  return { name: 'face.jpg', content };
}
