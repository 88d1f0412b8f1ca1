import { useWindowDimensions } from 'react-native';

const LARGE_FROM = 1.25;

/** How many times more room the phone's text takes than usual. */
export const useTextScale = () => Math.max(1, useWindowDimensions().fontScale);

/** Whether the phone's text is too large for words to stand side by side. */
export const useLargeText = () => useTextScale() >= LARGE_FROM;
