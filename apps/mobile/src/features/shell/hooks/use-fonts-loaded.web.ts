import { fonts } from '@/constants/theme';

// The page names the fonts (see scripts/web-fonts.ts). Fetched now, they come while the first screen is worked out.
// Preloading would slow the script's own download.
for (const family of [...Object.values(fonts), 'Icons'])
  document.fonts.load(`1em ${family}`).catch(() => undefined);

/** A browser waits for none. */
export function useFontsLoaded(): boolean {
  return true;
}
