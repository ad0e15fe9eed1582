/** react-native-web sizes text in pixels, which the browser's text size leaves alone. */
export const SYSTEM_ENLARGES_TEXT: boolean = false;

const USUAL_SIZE = 16;
const scale = parseFloat(getComputedStyle(document.documentElement).fontSize) / USUAL_SIZE;

export const useSystemTextScale = (): number => scale;
