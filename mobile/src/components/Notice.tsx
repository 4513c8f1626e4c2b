import { StyleSheet, View } from 'react-native';
import { useCramped } from '../styles/textSize.tsx';
import { radius, space, useColors } from '../styles/theme.ts';
import { Button } from './Button.tsx';
import { Icon, type IconName } from './Icon.tsx';
import { Inline } from './Inline.tsx';
import { Text } from './Text.tsx';

const TONES = {
  danger: { fill: 'dangerTint', color: 'danger', icon: 'alert-circle' },
  warning: { fill: 'warningTint', color: 'warning', icon: 'warning' },
  info: { fill: 'infoTint', color: 'info', icon: 'information-circle' },
  success: { fill: 'tint', color: 'accent', icon: 'checkmark-circle' },
} as const;

interface Props {
  tone: keyof typeof TONES;
  title: string;
  message?: string;
  icon?: IconName;
  action?: { label: string; onPress: () => unknown; disabled?: boolean };
}

export function Notice({ tone, title, message, icon, action }: Props) {
  const colors = useColors();
  const cramped = useCramped();
  const { fill, color, icon: usualIcon } = TONES[tone];
  return (
    <Inline
      stacks
      gap={space.md}
      role={tone === 'danger' ? 'alert' : 'status'}
      style={[styles.notice, { backgroundColor: colors[fill] }]}
    >
      {!cramped && <Icon name={icon ?? usualIcon} color={color} />}
      <View style={styles.words}>
        <Text variant="strong" tone={color}>
          {title}
        </Text>
        {!!message && <Text variant="small">{message}</Text>}
      </View>
      {action && <Button compact {...action} />}
    </Inline>
  );
}

const styles = StyleSheet.create({
  notice: { padding: space.md, borderRadius: radius.lg },
  words: { flexGrow: 1, flexShrink: 1 },
});
