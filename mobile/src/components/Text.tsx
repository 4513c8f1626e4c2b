import { Text as NativeText, type TextProps } from 'react-native';
import type { ColorName } from '../styles/palette.ts';
import { useSizedText } from '../styles/textSize.tsx';
import { typography, useColors } from '../styles/theme.ts';

interface Props extends TextProps {
  variant?: keyof typeof typography;
  tone?: ColorName;
  center?: boolean;
}

const HEADINGS = new Set(['display', 'title', 'heading']);

export function Text({ variant = 'body', tone = 'text', center, style, ...rest }: Props) {
  const colors = useColors();
  const sized = useSizedText([typography[variant], { color: colors[tone] }, center && { textAlign: 'center' }, style]);
  return <NativeText role={HEADINGS.has(variant) ? 'heading' : undefined} {...sized} {...rest} />;
}
