/** The page names its own fonts (see scripts/web-fonts.ts), and nothing waits for them. */
export function useFontsLoaded(): boolean {
  return true;
}
