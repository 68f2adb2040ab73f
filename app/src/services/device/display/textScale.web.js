const USUAL_FONT_SIZE = 16;
// React Native's sizes become pixels, which ignore the browser's font size setting.
const scale = parseFloat(getComputedStyle(document.documentElement).fontSize) / USUAL_FONT_SIZE;

export const useTextScale = () => scale;

export function atTextScale(type, most = scale) {
  const factor = Math.min(scale, most);
  return { ...type, fontSize: type.fontSize * factor, lineHeight: type.lineHeight * factor };
}
