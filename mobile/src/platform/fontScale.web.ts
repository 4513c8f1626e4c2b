import { useSyncExternalStore } from 'react';

const USUAL_PX = 16;

/** No event tells of a new font size, but whoever sets one comes back to the page. */
function onReturn(check: () => void) {
  addEventListener('focus', check);
  return () => removeEventListener('focus', check);
}

const readScale = () => parseFloat(getComputedStyle(document.documentElement).fontSize) / USUAL_PX;

/** The browser's font size, which react-native-web ignores. */
export const useFontScale = () => useSyncExternalStore(onReturn, readScale);
