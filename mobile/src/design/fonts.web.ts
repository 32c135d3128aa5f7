import regular from '@fontsource/inter/files/inter-latin-400-normal.woff2';
import semibold from '@fontsource/inter/files/inter-latin-600-normal.woff2';
import bold from '@fontsource/inter/files/inter-latin-700-normal.woff2';

const FILES = { Inter_400Regular: regular, Inter_600SemiBold: semibold, Inter_700Bold: bold };

// The Latin cut is 24 kB a weight against 343 kB. Asked for now, it has mostly arrived by the first paint.
for (const [family, file] of Object.entries(FILES)) {
  const face = new FontFace(family, `url("${file}")`, { display: 'swap' });
  document.fonts.add(face);
  face.load().catch(() => undefined);
}

/** A browser draws the text at once, and swaps the font in. */
export function useFontsReady(): boolean {
  return true;
}
