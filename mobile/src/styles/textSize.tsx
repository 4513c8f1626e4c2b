import { createContext, type ReactNode, use } from 'react';
import { type StyleProp, StyleSheet, type TextStyle, useWindowDimensions } from 'react-native';
import { useFontScale } from '../platform/fontScale.ts';
import { COLUMN_WIDTH, typography } from './theme.ts';

const LARGEST_SCALE = 2;

const ScaleContext = createContext(1);
/** The width of a screen that would hold as many words a line at the usual text size. */
const RoomContext = createContext(COLUMN_WIDTH);

export function TextSizeProvider({ children }: { children: ReactNode }) {
  const scale = Math.min(useFontScale(), LARGEST_SCALE);
  const width = Math.min(useWindowDimensions().width, COLUMN_WIDTH);
  return (
    <ScaleContext value={scale}>
      <RoomContext value={width / scale}>{children}</RoomContext>
    </ScaleContext>
  );
}

/** For bars and drawings, which cannot grow with their text. */
export function LimitTextSize({ to, children }: { to: number; children: ReactNode }) {
  return <ScaleContext value={Math.min(use(ScaleContext), to)}>{children}</ScaleContext>;
}

/** Whether things that need a screen this wide, at the usual text size, must now stand one below another. */
export const useCramped = (needed = 310) => use(RoomContext) < needed;

/** Props that give text the reader's size. A heading is large already, so it gains no more points than body text. */
export function useSizedText(style: StyleProp<TextStyle>) {
  const scale = use(ScaleContext);
  if (scale === 1) return { allowFontScaling: false, style };
  const usual = typography.body.fontSize;
  const { fontSize = usual, lineHeight } = StyleSheet.flatten(style);
  const factor = 1 + (scale - 1) * Math.min(1, usual / fontSize);
  return {
    allowFontScaling: false,
    style: [style, { fontSize: fontSize * factor, lineHeight: lineHeight && lineHeight * factor }],
  };
}
