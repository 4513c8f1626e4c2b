import type { ReactNode } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { t } from '../i18n/index.ts';
import { space } from '../styles/theme.ts';
import { Button } from './Button.tsx';
import { Card } from './Card.tsx';
import { Inline } from './Inline.tsx';
import { Overlay } from './Overlay.tsx';
import { Text } from './Text.tsx';

interface Props {
  title: string;
  message?: string;
  confirmLabel: string;
  cancelLabel?: string;
  danger?: boolean;
  busy?: boolean;
  disabled?: boolean;
  onConfirm: () => unknown;
  /** Where declining is more than closing. */
  onCancel?: () => unknown;
  onClose: () => void;
  children?: ReactNode;
}

export function Dialog({
  title,
  message,
  confirmLabel,
  cancelLabel,
  danger,
  busy,
  disabled,
  onConfirm,
  onClose,
  onCancel = onClose,
  children,
}: Props) {
  return (
    <Overlay label={title} align="center" onClose={onClose}>
      <Card style={styles.dialog}>
        <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
          <Text variant="title">{title}</Text>
          {!!message && <Text tone="muted">{message}</Text>}
          {children}
        </ScrollView>
        <Inline wrap>
          <Button kind="secondary" label={cancelLabel ?? t('common.cancel')} onPress={onCancel} style={styles.button} />
          <Button
            kind={danger ? 'danger' : 'primary'}
            label={confirmLabel}
            busy={busy}
            disabled={disabled}
            onPress={onConfirm}
            style={styles.button}
          />
        </Inline>
      </Card>
    </Overlay>
  );
}

export function DiscardDialog({ onDiscard, onClose }: { onDiscard: () => void; onClose: () => void }) {
  return (
    <Dialog
      danger
      title={t('common.discardTitle')}
      confirmLabel={t('common.discard')}
      cancelLabel={t('common.keepEditing')}
      onConfirm={onDiscard}
      onClose={onClose}
    />
  );
}

const styles = StyleSheet.create({
  dialog: { width: '88%', maxWidth: 420, flexShrink: 1, gap: space.gutter, padding: space.xl, marginBottom: space.xl },
  content: { gap: space.md },
  button: { flexGrow: 1 },
});
