/** Colours by meaning. All but `trophy` (for icons) and the last three keep 4.5:1 on the page and on their own tint. */
const LIGHT_TONES = {
  text: '#263238',
  muted: '#506975',
  primary: '#1565C0',
  accent: '#B23C00',
  success: '#29722D',
  error: '#C62828',
  festive: '#7B1FA2',
  trophy: '#F9A825',
  /** On any of the tones above. */
  inverse: '#FFFFFF',
  onAccent: '#263238',
  onDark: '#FFFFFF',
};
export type Tone = keyof typeof LIGHT_TONES;

const LIGHT_PALETTE = {
  primary: LIGHT_TONES.primary,
  accent: '#FF9800',
  page: '#FAFAFA',
  card: '#FFFFFF',
  field: '#ECEFF1',
  hairline: '#E0E0E0',
  scrim: 'rgba(38, 50, 56, 0.5)',
  banner: '#1259AB',
  toast: '#263238',
  errorToast: '#C62828',
};

export interface Colours {
  isDark: boolean;
  palette: typeof LIGHT_PALETTE;
  tones: typeof LIGHT_TONES;
  /** A little of a tone on a card. Opaque, so that text on it keeps its contrast whatever lies beneath. */
  tint: (tone: Tone, strength?: number) => string;
}

function mix(ground: string, ink: string, share: number): string {
  const channel = (colour: string, at: number): number => parseInt(colour.slice(at, at + 2), 16);
  const mixed = [1, 3, 5].map((at) =>
    Math.round(channel(ground, at) * (1 - share) + channel(ink, at) * share),
  );
  return `#${mixed.map((value) => value.toString(16).padStart(2, '0')).join('')}`;
}

function coloursOf(isDark: boolean, palette: Colours['palette'], tones: Colours['tones']): Colours {
  // Thinned, orange text would look like the error's pink.
  const tint: Colours['tint'] = (tone, strength = 0.08) =>
    tone === 'accent'
      ? mix(palette.card, palette.accent, 1.6 * strength)
      : mix(palette.card, tones[tone], isDark ? 1.4 * strength : strength);
  return { isDark, palette, tones, tint };
}

export const LIGHT = coloursOf(false, LIGHT_PALETTE, LIGHT_TONES);

export const DARK = coloursOf(
  true,
  {
    ...LIGHT_PALETTE,
    primary: '#82BBF8',
    page: '#0F151B',
    card: '#19222B',
    field: '#27333E',
    hairline: '#2E3B47',
    scrim: 'rgba(0, 0, 0, 0.65)',
    banner: '#143A66',
    toast: '#384755',
  },
  {
    ...LIGHT_TONES,
    text: '#E7EDF2',
    muted: '#A5B5C1',
    primary: '#82BBF8',
    accent: '#FFB463',
    success: '#86D290',
    error: '#FF9D96',
    festive: '#DDAEF7',
    trophy: '#FFC847',
    inverse: '#0F151B',
  },
);

/** For what stands on a banner. */
export function bannerColours({ palette }: Colours): Colours {
  const lighter = mix(palette.banner, '#FFFFFF', 0.12);
  return coloursOf(
    true,
    {
      ...palette,
      primary: '#FFFFFF',
      page: palette.banner,
      card: palette.banner,
      field: lighter,
      hairline: lighter,
    },
    {
      ...DARK.tones,
      text: '#FFFFFF',
      primary: '#FFFFFF',
      muted: '#E6F0FC',
      accent: '#FFEFC7',
      inverse: palette.banner,
    },
  );
}

/** Each holds white letters, in either theme. */
export const NAME_COLOURS = [
  '#1565C0',
  '#AD1457',
  '#2E7D32',
  '#6A1B9A',
  '#BF4A0C',
  '#00695C',
  '#4F46C8',
  '#8D6200',
  '#00749A',
  '#C62828',
  '#6D4C41',
  '#5B7014',
  '#485F6B',
];

/** Always the same for the same name. */
export function colourFor(name: string): string | undefined {
  const hash = Array.from(name).reduce((sum, letter) => (sum * 31 + letter.charCodeAt(0)) % 65_521, 0);
  return NAME_COLOURS[hash % NAME_COLOURS.length];
}
