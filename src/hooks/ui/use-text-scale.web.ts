const scale = parseFloat(getComputedStyle(document.documentElement).fontSize) / 16;

/** React Native for Web always reports a font scale of 1. */
export const useTextScale = (): number => scale;
