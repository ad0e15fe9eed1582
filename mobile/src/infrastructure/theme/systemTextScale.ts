import { useWindowDimensions } from 'react-native';

/** A phone enlarges text by itself. */
export const SYSTEM_ENLARGES_TEXT: boolean = true;

export const useSystemTextScale = (): number => useWindowDimensions().fontScale;
