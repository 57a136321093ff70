import { fonts } from './theme';

/** The same faces cut down to Latin letters, at half the size. */
const FILES: Record<string, string> = {
  [fonts.regular]: require('@fontsource/barlow/files/barlow-latin-400-normal.woff2'),
  [fonts.strong]: require('@fontsource/barlow/files/barlow-latin-600-normal.woff2'),
  [fonts.display]: require('@fontsource/barlow-condensed/files/barlow-condensed-latin-700-normal.woff2'),
};

for (const [family, url] of Object.entries(FILES)) {
  document.fonts.add(new FontFace(family, `url("${url}")`, { display: 'swap' }));
}

/** A browser swaps each font in as it comes, so nothing waits. */
export function useAppFonts(): boolean {
  return true;
}
