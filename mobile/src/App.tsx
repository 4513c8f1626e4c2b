import { useFonts } from 'expo-font';
import { StatusBar } from 'expo-status-bar';
import { useEffect } from 'react';
import { StyleSheet, useColorScheme, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { EmptyState } from './components/EmptyState.tsx';
import { ErrorBoundary } from './components/ErrorBoundary.tsx';
import { Toast } from './components/Toast.tsx';
import { t } from './i18n/index.ts';
import { RootNavigator } from './navigation/RootNavigator.tsx';
import { restoreSession, useSession } from './store/session.ts';
import { watchForChancesToSync } from './store/syncing.ts';
import { fontFiles } from './styles/fontFiles.ts';
import { dark, light } from './styles/palette.ts';
import { TextSizeProvider } from './styles/textSize.tsx';
import { COLUMN_WIDTH, PaletteContext } from './styles/theme.ts';

export function App() {
  const colors = useColorScheme() === 'dark' ? dark : light;
  const [fontsLoaded, fontError] = useFonts(fontFiles);
  const startup = useSession((session) => session.startup);

  useEffect(() => {
    void restoreSession();
    return watchForChancesToSync();
  }, []);

  return (
    <GestureHandlerRootView style={[styles.window, { backgroundColor: colors.page }]}>
      <SafeAreaProvider>
        <PaletteContext value={colors}>
          <StatusBar style="auto" />
          <TextSizeProvider>
            <View style={styles.column}>
              {startup === 'failed' && (
                <EmptyState
                  icon="warning-outline"
                  title={t('failures.storageTitle')}
                  action={{ label: t('common.retry'), onPress: restoreSession }}
                />
              )}
              <ErrorBoundary>{startup === 'done' && (fontsLoaded || fontError) && <RootNavigator />}</ErrorBoundary>
              <Toast />
            </View>
          </TextSizeProvider>
        </PaletteContext>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  window: { flex: 1 },
  column: { flex: 1, width: '100%', maxWidth: COLUMN_WIDTH, alignSelf: 'center' },
});
