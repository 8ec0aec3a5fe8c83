import { Platform } from 'react-native';
import type { TextStyle } from 'react-native';

const family = (name: string): string => (Platform.OS === 'web' ? `${name}, system-ui, sans-serif` : name);

export const fonts = {
  regular: family('Nunito-Medium'),
  bold: family('Nunito-Bold'),
  heavy: family('Nunito-ExtraBold'),
};

export const typography = {
  display: { fontFamily: fonts.heavy, fontSize: 26, lineHeight: 32 },
  title: { fontFamily: fonts.heavy, fontSize: 22, lineHeight: 28 },
  heading: { fontFamily: fonts.heavy, fontSize: 16, lineHeight: 22 },
  strong: { fontFamily: fonts.bold, fontSize: 15, lineHeight: 21 },
  body: { fontFamily: fonts.regular, fontSize: 15, lineHeight: 21 },
  label: { fontFamily: fonts.bold, fontSize: 13, lineHeight: 18 },
  detail: { fontFamily: fonts.regular, fontSize: 12, lineHeight: 17 },
  chip: { fontFamily: fonts.bold, fontSize: 12, lineHeight: 16 },
  tab: { fontFamily: fonts.bold, fontSize: 11, lineHeight: 15 },
  // Safari zooms the page when a field with smaller text gets the focus.
  input: { fontFamily: fonts.regular, fontSize: 16 },
} as const satisfies Record<string, TextStyle>;

export const radius = { control: 12, card: 16, tile: 20, round: 999 } as const;
export const space = { none: 0, tight: 4, row: 8, cards: 12, page: 16, section: 24 } as const;
export type Space = keyof typeof space;

export const TOUCH_SIZE = 44;
export const COLUMN_WIDTH = 640;
export const shadows = {
  card: '0 2px 8px rgba(0, 0, 0, 0.04)',
  raised: '0 4px 16px rgba(0, 0, 0, 0.18)',
} as const;
