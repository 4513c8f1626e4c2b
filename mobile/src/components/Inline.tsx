import { View, type ViewProps } from 'react-native';
import { useCramped } from '../styles/textSize.tsx';
import { space } from '../styles/theme.ts';

interface Props extends ViewProps {
  gap?: number;
  wrap?: boolean;
  spread?: boolean;
  /** It turns into a column where large text needs the width. Children then must not have `flex: 1`. */
  stacks?: boolean;
}

export function Inline({ gap = space.sm, wrap, spread, stacks, style, ...rest }: Props) {
  const stacked = useCramped() && stacks;
  return (
    <View
      style={[
        { gap },
        !stacked && { flexDirection: 'row', alignItems: 'center' },
        wrap && { flexWrap: 'wrap' },
        spread && { justifyContent: 'space-between' },
        style,
      ]}
      {...rest}
    />
  );
}
