import { type ReactNode, useState } from 'react';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { t } from '../i18n/index.ts';
import { LimitTextSize } from '../styles/textSize.tsx';
import { COLUMN_WIDTH, makeStyles, radius, space } from '../styles/theme.ts';
import { DiscardDialog } from './Dialog.tsx';
import { IconButton } from './IconButton.tsx';
import { Inline } from './Inline.tsx';
import { Overlay } from './Overlay.tsx';
import { Text } from './Text.tsx';

interface Props {
  title: string;
  onClose: () => void;
  /** It holds typed text, so closing asks first. */
  dirty?: boolean;
  footer?: ReactNode;
  /** False for a sheet that brings its own list; it then takes the full height. */
  scroll?: boolean;
  children: ReactNode;
}

export function Sheet({ title, onClose, dirty, footer, scroll = true, children }: Props) {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const [asking, setAsking] = useState(false);
  const close = () => (dirty ? setAsking(true) : onClose());
  return (
    <Overlay label={title} align="flex-end" onClose={close}>
      <View style={[styles.sheet, !scroll && styles.grow, { paddingBottom: bottom }]}>
        <Inline style={styles.header}>
          <LimitTextSize to={1.3}>
            <Text variant="title" numberOfLines={2} style={styles.grow}>
              {title}
            </Text>
          </LimitTextSize>
          <IconButton icon="close" label={t('common.close')} onPress={close} />
        </Inline>
        {scroll ? (
          <ScrollView tabIndex={0} keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
            {children}
          </ScrollView>
        ) : (
          children
        )}
        {footer && <View style={styles.footer}>{footer}</View>}
      </View>
      {asking && <DiscardDialog onDiscard={onClose} onClose={() => setAsking(false)} />}
    </Overlay>
  );
}

const useStyles = makeStyles((colors) => ({
  sheet: {
    width: '100%',
    maxWidth: COLUMN_WIDTH,
    flexShrink: 1,
    borderTopLeftRadius: radius.xl,
    borderTopRightRadius: radius.xl,
    borderWidth: 1,
    borderBottomWidth: 0,
    borderColor: colors.border,
    backgroundColor: colors.page,
  },
  grow: { flex: 1 },
  header: { padding: space.gutter, paddingBottom: space.sm },
  content: { gap: space.lg, padding: space.gutter, paddingTop: space.sm },
  footer: { gap: space.sm, padding: space.gutter, paddingTop: space.sm },
}));
