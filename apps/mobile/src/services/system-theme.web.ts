import type { Colours } from '@/constants/colours';
import type { ThemeChoice } from '@/store/preferences';

export function applySystemTheme(_choice: ThemeChoice, { isDark, palette }: Colours): void {
  document.documentElement.style.colorScheme = isDark ? 'dark' : 'light';
  document.body.style.background = palette.page;
  document.querySelector('meta[name=theme-color]')?.setAttribute('content', palette.page);
}
