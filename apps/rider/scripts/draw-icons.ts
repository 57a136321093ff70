import { join } from 'node:path';
import { light } from '@scooter/cities/palette';
import sharp from 'sharp';
import { MOPED_BOX, MOPED_SHAPES, type MopedPart } from '../src/ui/moped-shapes';

const { asphalt, lime, white } = light;

interface Picture {
  pixels: number;
  /** How much of the width the moped takes. */
  share: number;
  ground?: string;
  body: string;
  frame: string;
}

const PICTURES: Record<string, Picture> = {
  icon: { pixels: 1024, share: 0.74, ground: asphalt, body: lime, frame: white },
  favicon: { pixels: 96, share: 0.9, ground: asphalt, body: lime, frame: white },
  // Android may mask all but a circle of two thirds of the width.
  'adaptive-icon': { pixels: 1024, share: 0.5, body: lime, frame: white },
  'monochrome-icon': { pixels: 1024, share: 0.5, body: white, frame: white },
  'notification-icon': { pixels: 96, share: 0.96, body: white, frame: white },
  splash: { pixels: 1024, share: 0.76, body: lime, frame: white },
};

function shapes(fills: Record<MopedPart, string>): string {
  return MOPED_SHAPES.map(([part, path]) => `<path d="${path}" fill="${fills[part]}"/>`).join('');
}

function svgOf({ pixels, share, body, frame }: Picture): string {
  const side = MOPED_BOX.width / share;
  const box = [(MOPED_BOX.width - side) / 2, (MOPED_BOX.height - side) / 2, side, side].join(' ');
  return `<svg xmlns="http://www.w3.org/2000/svg" width="${pixels}" height="${pixels}" viewBox="${box}">
    <mask id="holes">${shapes({ body: 'white', frame: 'white', ground: 'black' })}</mask>
    <g mask="url(#holes)">${shapes({ body, frame, ground: asphalt })}</g>
  </svg>`;
}

for (const [name, picture] of Object.entries(PICTURES)) {
  const drawing = sharp(Buffer.from(svgOf(picture)));
  // The App Store refuses an icon with an alpha channel.
  const finished = picture.ground ? drawing.flatten({ background: picture.ground }) : drawing;
  void finished.png({ compressionLevel: 9 }).toFile(join(__dirname, '../assets', `${name}.png`));
}
