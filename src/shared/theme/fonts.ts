import { useFonts } from 'expo-font';
import { FONT_FILES } from './font-files';

/** Whether text can be drawn: a phone has to wait for its fonts. */
export function useAppFonts(): boolean {
  const [loaded, error] = useFonts(FONT_FILES);
  return loaded || error !== null;
}
