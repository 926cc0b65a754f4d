// Draws the app's icons from the emblem. Run it after changing src/ui/theme/emblem.ts.
import { join } from 'node:path';
import sharp from 'sharp';
import { EMBLEM, EMBLEM_STROKE } from '../src/ui/theme/emblem.ts';
import { lightColors } from '../src/ui/theme/palette.ts';

interface Icon {
  size: number;
  /** The corner radius of the green tile, out of 100. Without it there is no tile. */
  corner?: number;
  scale?: number;
  white?: boolean;
}

/** Android may crop an adaptive icon to its middle two thirds. */
const ADAPTIVE = { size: 1024, scale: 0.62 };

const ICONS: Record<string, Icon> = {
  'assets/icon.png': { size: 1024, corner: 0 },
  'assets/adaptive-icon.png': ADAPTIVE,
  'assets/monochrome-icon.png': { ...ADAPTIVE, white: true },
  'assets/splash-icon.png': { size: 512, corner: 26 },
  'public/icon.png': { size: 512, corner: 26 },
  'public/touch-icon.png': { size: 180, corner: 0 },
};

function draw({ size, corner, scale = 1, white }: Icon): string {
  const paint = (color: string): string => (white && color !== 'none' ? 'white' : color);
  const tile =
    corner === undefined ? '' : `<rect width="100" height="100" rx="${corner}" fill="${lightColors.brand}"/>`;
  const shapes = EMBLEM.map(
    ({ d, fill, stroke }) => `<path d="${d}" fill="${paint(fill)}" stroke="${paint(stroke)}"/>`,
  );
  return `<svg xmlns="http://www.w3.org/2000/svg" width="${size}" height="${size}" viewBox="0 0 100 100">${tile}
    <g transform="translate(50 50) scale(${scale}) translate(-50 -50)"
       stroke-width="${EMBLEM_STROKE}" stroke-linejoin="round" stroke-linecap="round">${shapes.join('')}</g></svg>`;
}

for (const [file, icon] of Object.entries(ICONS)) {
  await sharp(Buffer.from(draw(icon)))
    .png({ palette: true })
    .toFile(join(import.meta.dirname, '..', file));
}
