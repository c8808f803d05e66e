import { loadAsync as loadFonts, useFonts } from 'expo-font';
import { hide as hideSplash, preventAutoHideAsync } from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { setBackgroundColorAsync } from 'expo-system-ui';
import { useEffect, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { PaperProvider } from 'react-native-paper';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import ionicons from 'react-native-vector-icons/Fonts/Ionicons.ttf';

import { ErrorBoundary, ErrorScreen } from '@/components/feedback/error-screen';
import { AlarmCardContext } from '@/components/feedback/message-area';
import { useToastLifetime } from '@/components/feedback/toast';
import { QuestionOverlay } from '@/components/layout/overlay';
import { reportAs } from '@/device/system/report-error';
import { AlarmCard } from '@/features/timer';
import { PaletteContext, useChosenPalette } from '@/hooks/ui/use-palette';
import { useStore } from '@/store/persistence/state';

import { Navigator } from './navigator';
import { OneTab } from './one-tab';
import { startUp } from './start-up';
import { PAPER_SETTINGS, paperTheme } from './themes';

const ALARM_CARD = <AlarmCard />;
const FONTS = { Ionicons: ionicons };

void preventAutoHideAsync();
// A phone has it built in. A browser fetches it while the modules load.
loadFonts(FONTS).catch(reportAs('load the icons'));

function Pages(): ReactElement | null {
  const isLoaded = useStore((state) => state.loaded);
  const problem = useStore((state) => state.loadProblem);
  const [hasFont, fontError] = useFonts(FONTS);
  const isReady = (isLoaded || problem !== null) && (hasFont || fontError !== null);

  useEffect(() => void startUp(), []);
  useEffect(() => {
    if (isReady) hideSplash();
  }, [isReady]);

  if (!isReady) return null;
  return (
    // A view that became flattened, or ceased to be, would re-parent the native stack.
    <View collapsable={false} role="main" style={styles.fill}>
      {problem ? (
        <ErrorScreen title="Could not open your parking" problem={problem} onRetry={startUp} />
      ) : (
        <Navigator />
      )}
    </View>
  );
}

export function Root(): ReactElement {
  const palette = useChosenPalette();
  useToastLifetime();
  useEffect(() => void setBackgroundColorAsync(palette.page), [palette]);
  return (
    <GestureHandlerRootView style={styles.fill}>
      <PaletteContext value={palette}>
        <SafeAreaProvider initialMetrics={initialWindowMetrics}>
          <PaperProvider theme={paperTheme(palette)} settings={PAPER_SETTINGS}>
            <StatusBar style={palette.dark ? 'light' : 'dark'} />
            <AlarmCardContext value={ALARM_CARD}>
              <ErrorBoundary>
                <OneTab>
                  <Pages />
                </OneTab>
                <QuestionOverlay />
              </ErrorBoundary>
            </AlarmCardContext>
          </PaperProvider>
        </SafeAreaProvider>
      </PaletteContext>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
});
