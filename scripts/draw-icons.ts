// The source of the pictures in apps/mobile/assets/images and apps/mobile/public/icons. After a change: npx tsx scripts/draw-icons.ts
import sharp from 'sharp';

const [BLUE, ORANGE, WHITE] = ['#1565C0', '#FF9800', '#FFFFFF'];

const pip = (x: number, y: number): string => `M${x - 4.2} ${y}a4.2 4.2 0 1 0 8.4 0a4.2 4.2 0 1 0-8.4 0z`;
const DIE = 'M-12-10h24a10 10 0 0 1 10 10v24a10 10 0 0 1-10 10h-24a10 10 0 0 1-10-10v-24a10 10 0 0 1 10-10z';

/** A crowned die, centred on the origin of a 100-unit square. Its pips are holes, so it works in one colour. */
function mark(scale: number, crown = ORANGE): string {
  return `<g transform="scale(${scale}) rotate(-10)">
    <path fill="${WHITE}" fill-rule="evenodd" d="${DIE}${pip(-10.5, 22.5)}${pip(0, 12)}${pip(10.5, 1.5)}"/>
    <path fill="${crown}" stroke="${crown}" stroke-width="3" stroke-linejoin="round"
      d="M-13-15l-4-15 10 6 7-11 7 11 10-6-4 15z"/>
  </g>`;
}

const ground = (corner: number): string =>
  `<rect x="-50" y="-50" width="100" height="100" rx="${corner}" fill="${BLUE}"/>`;

// Android may mask all but the middle 61% of an adaptive icon.
const IN_APP = [
  { name: 'icon', pixels: 1024, drawing: ground(0) + mark(0.95) },
  { name: 'adaptive-icon', pixels: 1024, drawing: mark(0.66) },
  { name: 'monochrome-icon', pixels: 1024, drawing: mark(0.66, WHITE) },
  { name: 'notification-icon', pixels: 96, drawing: mark(1.25, WHITE) },
  { name: 'splash', pixels: 512, drawing: ground(22) + mark(0.95) },
];

const ON_THE_WEB = [
  { name: '192', pixels: 192, drawing: ground(22) + mark(0.95) },
  { name: '512', pixels: 512, drawing: ground(22) + mark(0.95) },
  { name: 'maskable', pixels: 512, drawing: ground(0) + mark(0.8) },
  { name: 'apple', pixels: 180, drawing: ground(0) + mark(0.95) },
  { name: 'badge', pixels: 96, drawing: mark(1.25, WHITE) },
];

for (const [folder, pictures] of Object.entries({ 'assets/images': IN_APP, 'public/icons': ON_THE_WEB })) {
  for (const { name, pixels, drawing } of pictures) {
    const svg = `<svg xmlns="http://www.w3.org/2000/svg" width="${pixels}" height="${pixels}" viewBox="-50 -50 100 100">${drawing}</svg>`;
    await sharp(Buffer.from(svg)).png({ palette: true }).toFile(`apps/mobile/${folder}/${name}.png`);
  }
}
