import { useNavigation } from '@react-navigation/native';
import type { ReactNode, Ref } from 'react';
import { KeyboardAvoidingView, ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { t } from '../i18n/index.ts';
import { LimitTextSize } from '../styles/textSize.tsx';
import { makeStyles, space, TOUCH_SIZE } from '../styles/theme.ts';
import { IconButton } from './IconButton.tsx';
import { Inline } from './Inline.tsx';
import { Text } from './Text.tsx';

interface Props {
  title: string;
  kicker?: string;
  /** A screen above the tabs: a compact header with a back button. */
  back?: boolean;
  /** No tab bar lies beneath, so the screen itself keeps clear of the home bar. */
  standalone?: boolean;
  actions?: ReactNode;
  footer?: ReactNode;
  scroll?: boolean;
  scrollRef?: Ref<ScrollView>;
  children?: ReactNode;
}

export function Screen({
  title,
  kicker,
  back,
  standalone = back,
  actions,
  footer,
  scroll = true,
  scrollRef,
  children,
}: Props) {
  const styles = useStyles();
  const navigation = useNavigation();
  const insets = useSafeAreaInsets();
  const bottom = standalone ? insets.bottom : 0;
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.page}>
      <LimitTextSize to={1.3}>
        <Inline gap={space.md} style={[styles.header, { paddingTop: insets.top + (back ? space.sm : space.lg) }]}>
          {back && <IconButton icon="chevron-back" label={t('common.back')} onPress={() => navigation.goBack()} />}
          <View style={styles.titles}>
            {!!kicker && (
              <Text variant="kicker" tone="accent">
                {kicker}
              </Text>
            )}
            <Text variant={back ? 'title' : 'display'} numberOfLines={2}>
              {title}
            </Text>
          </View>
          {actions && <Inline>{actions}</Inline>}
        </Inline>
      </LimitTextSize>
      <View style={[styles.body, !footer && { paddingBottom: bottom }]}>
        {scroll ? (
          <ScrollView ref={scrollRef} keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
            {children}
          </ScrollView>
        ) : (
          children
        )}
      </View>
      {footer && (
        <ScrollView
          keyboardShouldPersistTaps="handled"
          alwaysBounceVertical={false}
          style={styles.footer}
          contentContainerStyle={[styles.footerContent, { paddingBottom: bottom + space.md }]}
        >
          {footer}
        </ScrollView>
      )}
    </KeyboardAvoidingView>
  );
}

const useStyles = makeStyles((colors) => ({
  page: { flex: 1, backgroundColor: colors.page },
  header: { paddingHorizontal: space.gutter, paddingBottom: space.sm },
  titles: { flex: 1, minHeight: TOUCH_SIZE, justifyContent: 'center' },
  body: { flex: 1 },
  content: { flexGrow: 1, gap: space.lg, padding: space.gutter, paddingTop: space.sm },
  footerContent: { gap: space.sm, paddingHorizontal: space.gutter, paddingTop: space.md },
  footer: {
    flexGrow: 0,
    maxHeight: '55%',
    borderTopWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
}));
