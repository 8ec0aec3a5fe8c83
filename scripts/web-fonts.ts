import { createHash } from 'node:crypto';
import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { join } from 'node:path';
import subsetFont from 'subset-font';

const { resolve } = createRequire(import.meta.url);

const NUNITO = {
  'Nunito-Medium': '500Medium/Nunito_500Medium.ttf',
  'Nunito-Bold': '700Bold/Nunito_700Bold.ttf',
  'Nunito-ExtraBold': '800ExtraBold/Nunito_800ExtraBold.ttf',
};
const ICONS = '@expo/vector-icons/build/vendor/react-native-vector-icons';

type Range = [first: number, last: number];
/** English and Portuguese, with their punctuation. */
const LATIN: Range[] = [
  [0x20, 0xff],
  [0x2010, 0x2027],
  [0x2190, 0x2193],
  [0x2212, 0x2212],
];
/** Fetched only by a page that shows one of these: more Latin, Cyrillic and Vietnamese. */
const FURTHER: Range[] = [
  [0x100, 0x52f],
  [0x1e00, 0x1eff],
];

const charactersIn = (ranges: Range[]): string =>
  ranges
    .flatMap(([first, last]) =>
      Array.from({ length: last - first + 1 }, (_, at) => String.fromCodePoint(first + at)),
    )
    .join('');

/** Every icon whose name stands in quotes in the source. A few are other words, which costs less than a missing one. */
function iconsIn(sourceFiles: string[]): [name: string, code: number][] {
  const glyphs = JSON.parse(readFileSync(resolve(`${ICONS}/glyphmaps/MaterialIcons.json`), 'utf8')) as Record<
    string,
    number
  >;
  const words = new Set(
    sourceFiles.flatMap((file) => readFileSync(file, 'utf8').match(/(?<=['"])[\w-]+(?=['"])/g) ?? []),
  );
  return Object.entries(glyphs).filter(([name]) => words.has(name));
}

/** Gives a finished web export small WOFF2 fonts. */
export async function addWebFonts(webRoot: string, sourceFiles: string[]): Promise<void> {
  mkdirSync(join(webRoot, 'assets/fonts'), { recursive: true });
  const faces: string[] = [];

  async function addFace(family: string, file: string, characters: string, rules: string): Promise<void> {
    const font = await subsetFont(readFileSync(resolve(file)), characters, { targetFormat: 'woff2' });
    const path = `/assets/fonts/${family}.${createHash('sha256').update(font).digest('hex').slice(0, 12)}.woff2`;
    writeFileSync(join(webRoot, path), font);
    faces.push(`@font-face{font-family:"${family}";src:url(${path});${rules}}`);
  }

  for (const [family, file] of Object.entries(NUNITO)) {
    for (const ranges of [LATIN, FURTHER]) {
      const covered = ranges.map((range) => `U+${range.map((code) => code.toString(16)).join('-')}`).join();
      await addFace(
        family,
        `@expo-google-fonts/nunito/${file}`,
        charactersIn(ranges),
        `font-display:swap;unicode-range:${covered}`,
      );
    }
  }
  const icons = iconsIn(sourceFiles);
  const glyphs = String.fromCodePoint(...icons.map(([, code]) => code));
  await addFace('Icons', `${ICONS}/Fonts/MaterialIcons.ttf`, glyphs, 'font-display:block');
  const iconRules = icons.map(
    ([name, code]) => `[data-icon="${name}"]::before{content:"\\${code.toString(16)}"}`,
  );

  const page = join(webRoot, 'index.html');

  writeFileSync(
    page,
    readFileSync(page, 'utf8').replace(
      '</head>',
      `<style>${[...faces, ...iconRules].join('')}</style></head>`,
    ),
  );
}
