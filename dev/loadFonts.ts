import ioniconsUrl from '@react-native-vector-icons/ionicons/fonts/Ionicons.ttf?url';
import { fonts } from '../src/constants/theme';

const textFontUrls = import.meta.glob<string>('../assets/fonts/*.ttf', {
  query: '?url',
  import: 'default',
  eager: true,
});

async function loadFont(family: string, url?: string): Promise<void> {
  document.fonts.add(await new FontFace(family, `url(${url})`).load());
}

/** Registers the fonts that the native projects bundle. */
export async function loadFonts(): Promise<void> {
  await Promise.all([
    loadFont('Ionicons', ioniconsUrl),
    ...Object.values(fonts).map(family =>
      loadFont(family, textFontUrls[`../assets/fonts/${family}.ttf`]),
    ),
  ]);
}
