import { useEffect, useId } from 'react';
import { AccessibilityInfo, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useToast } from '../feedback/toast.ts';
import { makeStyles, radius, space } from '../styles/theme.ts';
import { Icon } from './Icon.tsx';
import { Text } from './Text.tsx';

const SHOWN_MS = { success: 2500, error: 6000 };

export function Toast() {
  const styles = useStyles();
  const { top } = useSafeAreaInsets();
  const id = useId();
  const toast = useToast((state) => (state.hosts.at(-1) === id ? state.toast : null));

  useEffect(() => {
    useToast.setState(({ hosts }) => ({ hosts: [...hosts, id] }));
    return () => useToast.setState(({ hosts }) => ({ hosts: hosts.filter((host) => host !== id) }));
  }, [id]);

  useEffect(() => {
    if (!toast) return;
    AccessibilityInfo.announceForAccessibility(toast.message);
    const timer = setTimeout(() => useToast.setState({ toast: null }), SHOWN_MS[toast.tone]);
    return () => clearTimeout(timer);
  }, [toast]);

  if (!toast) return null;
  const failed = toast.tone === 'error';
  return (
    <View role="alert" style={[styles.toast, failed && styles.failed, { top: top + space.sm }]}>
      <Icon name={failed ? 'alert-circle' : 'checkmark-circle'} color={failed ? 'onAlarm' : 'neon'} />
      <Text variant="strong" tone="onAlarm" style={styles.message}>
        {toast.message}
      </Text>
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  toast: {
    position: 'absolute',
    alignSelf: 'center',
    maxWidth: '90%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingVertical: space.md,
    paddingHorizontal: space.gutter,
    borderRadius: radius.xl,
    borderWidth: 1,
    borderColor: colors.glow,
    backgroundColor: colors.ink,
    pointerEvents: 'none',
  },
  failed: { backgroundColor: colors.alarm, borderColor: colors.alarm },
  message: { flexShrink: 1 },
}));
