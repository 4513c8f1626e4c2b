import { useWindowDimensions } from 'react-native';

/** The text size that the system is set to, where 1 is the usual one. */
export const useFontScale = () => useWindowDimensions().fontScale;
