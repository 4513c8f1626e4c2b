import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useCramped } from '../styles/textSize.tsx';
import { makeStyles, radius, space, TOUCH_SIZE } from '../styles/theme.ts';
import { Icon, type IconName } from './Icon.tsx';
import { Inline } from './Inline.tsx';
import { Text } from './Text.tsx';
import { Touchable } from './Touchable.tsx';

interface Props {
  title: string;
  detail?: string;
  value?: string;
  icon?: IconName;
  leading?: ReactNode;
  /** Sits outside the pressable part, so it may be a button of its own. */
  trailing?: ReactNode;
  danger?: boolean;
  onPress?: () => unknown;
}

export function Row({ title, detail, value, icon, leading, trailing, danger, onPress }: Props) {
  const styles = useStyles();
  const cramped = useCramped();
  const valueBelow = useCramped(350);
  const figure = !!value && (
    <Text variant="label" tone="muted" style={!valueBelow && styles.value}>
      {value}
    </Text>
  );
  const content = (
    <>
      {!cramped && leading}
      {!cramped && icon && (
        <View style={[styles.square, danger && styles.dangerSquare]}>
          <Icon name={icon} size={20} color={danger ? 'danger' : 'accent'} />
        </View>
      )}
      <View style={styles.words}>
        <Text variant="strong" tone={danger ? 'danger' : 'text'}>
          {title}
        </Text>
        {!!detail && (
          <Text variant="small" tone="muted">
            {detail}
          </Text>
        )}
        {valueBelow && figure}
      </View>
      {!valueBelow && figure}
    </>
  );
  return (
    <Inline>
      {onPress ? (
        <Touchable onPress={() => onPress()} style={styles.row}>
          {content}
          {!trailing && <Icon name="chevron-forward" size={18} color="muted" />}
        </Touchable>
      ) : (
        <View style={styles.row}>{content}</View>
      )}
      {trailing}
    </Inline>
  );
}

const useStyles = makeStyles((colors) => ({
  row: { flex: 1, minHeight: TOUCH_SIZE, flexDirection: 'row', alignItems: 'center', gap: space.md },
  square: {
    width: 38,
    height: 38,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.md,
    backgroundColor: colors.tint,
  },
  dangerSquare: { backgroundColor: colors.dangerTint },
  words: { flex: 1 },
  value: { maxWidth: '45%', textAlign: 'right' },
}));
