import { FONT_FILES } from './font-files';

for (const [family, address] of Object.entries(FONT_FILES)) {
  // No other font can stand in for icons.
  const display = family === 'ionicons' ? 'block' : 'swap';
  document.fonts.add(new FontFace(family, `url("${address}")`, { display }));
}

/** A browser fetches a font when text first needs it, and swaps it in. */
export function useAppFonts(): boolean {
  return true;
}
