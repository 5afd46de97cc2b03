// Redraws the app's icons from the mark in public/icon.svg: npx tsx tools/drawIcons.ts
import { readFileSync } from 'node:fs';

import sharp from 'sharp';

const SIDE = 112;
const source = readFileSync('public/icon.svg', 'utf8');
const [, ground, shapes] = source.match(/<svg[^>]*>\s*(<rect[^>]*>)(.*)<\/svg>/s);

// Android paints these in one colour, so white becomes the gaps between the shapes.
const inverted = shapes.replace(/#\w+/g, (colour) => (colour === '#FFF' ? '#000' : '#FFF'));
const sealGap = shapes.match(/<circle[^>]*?(?= fill)/)[0] + ' stroke="#000" stroke-width="8"/>';
const silhouette = `<mask id="mark">${inverted.replace('<circle', `${sealGap}<circle`)}</mask>
  <rect width="${SIDE}" height="${SIDE}" fill="#FFF" mask="url(#mark)"/>`;

/** A launcher may crop an adaptive icon to a circle of 61% of its side. */
const ADAPTIVE_MARGIN = 32;

// The system rounds the corners itself.
const square = ground.replace(/rx="\d+"/, '') + shapes;

const ICONS = {
  'assets/icons/icon': { body: square, pixels: 1024, margin: 0 },
  'assets/icons/adaptive': { body: shapes, pixels: 1024, margin: ADAPTIVE_MARGIN },
  'assets/icons/monochrome': { body: silhouette, pixels: 1024, margin: ADAPTIVE_MARGIN },
  'assets/icons/notification': { body: silhouette, pixels: 96, margin: -12 },
  'assets/icons/splash': { body: ground + shapes, pixels: 512, margin: 0 },
  'public/icon-192': { body: square, pixels: 192, margin: 0 },
  'public/icon-512': { body: square, pixels: 512, margin: 0 },
};

for (const [name, { body, pixels, margin }] of Object.entries(ICONS)) {
  const box = [-margin, -margin, SIDE + 2 * margin, SIDE + 2 * margin].join(' ');
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" width="${pixels}" height="${pixels}" viewBox="${box}">${body}</svg>`;
  void sharp(Buffer.from(svg)).png({ compressionLevel: 9 }).toFile(`${name}.png`);
}
