import { Inter_400Regular } from '@expo-google-fonts/inter/400Regular';
import { Inter_700Bold } from '@expo-google-fonts/inter/700Bold';
import { noop } from 'es-toolkit/function/noop';
import { Asset } from 'expo-asset';

const DEFAULT_ROOT_FONT_SIZE_PX = 16;

// expo-font cannot give one family two weights in a browser, which bold fallback glyphs need.
for (const [weight, fontModule] of [
  ['400', Inter_400Regular],
  ['700', Inter_700Bold],
] as const) {
  const source = `url("${Asset.fromModule(fontModule).uri}")`;
  const fontFace = new FontFace('Inter', source, { weight, display: 'swap' });
  document.fonts.add(fontFace);
  // Loads while the database opens, so that the first layout is final. On failure the fallback shows.
  fontFace.load().catch(noop);
}

/** Inter has no CJK, Devanagari or Arabic glyphs, and a browser's own fallback is a serif. */
export const FONT_FAMILY = 'Inter, system-ui, sans-serif';

/** react-native-web sizes text in px, which ignores the browser's text size setting. */
export const MANUAL_FONT_SCALE =
  parseFloat(getComputedStyle(document.documentElement).fontSize) / DEFAULT_ROOT_FONT_SIZE_PX;
