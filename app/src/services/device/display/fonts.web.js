import { FONT_FILES } from '../../../constants/fonts';

for (const [family, url] of Object.entries(FONT_FILES)) {
  // Text shows at once in the system's font. Icons have no stand-in.
  const face = new FontFace(family, `url("${url}")`, { display: family === 'material' ? 'block' : 'swap' });
  document.fonts.add(face);
  face.load().catch(() => {});
}

export const useFontsReady = () => true;
