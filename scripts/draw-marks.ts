// Draws the map's pins in the app's colours. They are written into the app's code, so they need no connection.
import { mkdirSync, writeFileSync } from 'node:fs';
import sharp from 'sharp';
import { MARK_SCALE, MARKS, type Mark } from '../apps/mobile/src/features/map/canvas/marks';
import { palettes, type Colours } from '../apps/mobile/src/ui/tokens';

const OUTPUT_DIR = 'apps/mobile/src/generated';

const tick = (colour: string): string =>
  `<path d="M-4.6 0.3l3.1 3.2 6.2-6.8" fill="none" stroke="${colour}" stroke-width="2.6" stroke-linecap="round" stroke-linejoin="round"/>`;

/** A rim in the page's colour parts a mark from its neighbours and from the coast. */
const rimmed = (shape: string, paint: string, { background }: Colours): string =>
  `<${shape} fill="${background}" stroke="${background}" stroke-width="4.4" stroke-linejoin="round"/><${shape} ${paint}/>`;

function seal(colours: Colours): string {
  const corners = Array.from({ length: 28 }, (_, n) => {
    const [angle, radius] = [(n * Math.PI) / 14, n % 2 ? 10.6 : 12.6];
    return `${radius * Math.sin(angle)},${radius * Math.cos(angle)}`;
  });
  const paint = `fill="${colours.ink}" stroke="${colours.ink}" stroke-linejoin="round"`;
  return `<g transform="rotate(-8)">${rimmed(`polygon points="${corners.join(' ')}"`, paint, colours)}${tick(colours.onInk)}</g>`;
}

const DIAMOND = 'path d="M0-12L12 0 0 12-12 0z"';
const BOARD = 'rect x="-15" y="-11.5" width="30" height="23" rx="3"';

/** Each is centred on its point, with its width and height in points. */
function drawings(colours: Colours): Record<Mark, [number, number, string]> {
  const { background, text, ink, ghost, signal, onSignal } = colours;
  const line = `fill="none" stroke="${text}"`;
  const board = (fill: string): string => rimmed(BOARD, `fill="${fill}"`, colours);
  return {
    ground: [
      28,
      22,
      `${rimmed('rect x="-10.5" y="-7.5" width="21" height="15" rx="2"', `${line} stroke-width="2"`, colours)}<g ${line} stroke-width="1.3"><path d="M0-7.5v15M-10.5-3h3.4v6h-3.4M10.5-3h-3.4v6h3.4"/><circle r="2.7" fill="${background}"/></g>`,
    ],
    stamped: [30, 30, seal(colours)],
    ghost: [
      30,
      30,
      `${rimmed(DIAMOND, `fill="none" stroke="${ghost}" stroke-width="2.2" stroke-dasharray="5.66 2.83" stroke-dashoffset="2.83"`, colours)}<circle r="2.2" fill="${ghost}"/>`,
    ],
    'ghost-stamped': [
      30,
      30,
      `${rimmed(DIAMOND, `fill="${ghost}" stroke="${ghost}" stroke-width="2" stroke-linejoin="round"`, colours)}${tick(background)}`,
    ],
    cluster: [36, 28, board(text)],
    'cluster-started': [48, 44, `${board(text)}<g transform="translate(15.5 -13.5) scale(0.56)">${seal(colours)}</g>`],
    'cluster-stamped': [48, 44, `${board(ink)}<g transform="translate(15.5 -13.5) scale(0.56)">${seal(colours)}</g>`],
    you: [
      40,
      40,
      `<circle r="19" fill="${signal}" opacity="0.35"/><circle r="7.5" fill="${signal}" stroke="${onSignal}" stroke-width="3"/>`,
    ],
  };
}

const images: Record<string, string> = {};
for (const [scheme, colours] of Object.entries(palettes)) {
  for (const mark of MARKS) {
    const [width, height, shapes] = drawings(colours)[mark];
    const size = `width="${width * MARK_SCALE}" height="${height * MARK_SCALE}"`;
    const svg = `<svg xmlns="http://www.w3.org/2000/svg" ${size} viewBox="${-width / 2} ${-height / 2} ${width} ${height}">${shapes}</svg>`;
    const png = await sharp(Buffer.from(svg)).png({ palette: true, colours: 16, dither: 0 }).toBuffer();
    images[`${scheme}-${mark}`] = `data:image/png;base64,${png.toString('base64')}`;
  }
}
mkdirSync(OUTPUT_DIR, { recursive: true });
writeFileSync(`${OUTPUT_DIR}/marks.js`, `export default ${JSON.stringify(images, null, 2)};\n`);
