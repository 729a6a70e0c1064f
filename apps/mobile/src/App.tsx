import { StatusBar } from 'expo-status-bar';
import { useEffect, type ReactNode } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { SafeAreaProvider, SafeAreaView } from 'react-native-safe-area-context';
import { SwipeRoot } from './components/controls/SwipeToRemove';
import { TapShield } from './components/controls/TapShield';
import { ToastProvider } from './components/controls/Toasts';
import { ClockProvider } from './contexts/ClockContext';
import { DatasetProvider, useDatasetSoFar } from './contexts/DatasetContext';
import { LanguageProvider } from './contexts/LanguageContext';
import { LayoutProvider } from './contexts/LayoutContext';
import { LocationProvider } from './contexts/LocationContext';
import { ShadowTilesProvider } from './contexts/ShadowTilesContext';
import { StoreProvider } from './contexts/StoreContext';
import { ThemeProvider, useTheme } from './contexts/ThemeContext';
import { useRecast } from './hooks/useRecast';
import { useStartAtPosition } from './hooks/useStartAtPosition';
import { useWidgetSync } from './hooks/useWidgetSync';
import { AppNotices } from './navigation/AppNotices';
import { Navigation } from './navigation/Navigation';
import { CrashPage } from './pages/Crash/CrashPage';
import { StartPage } from './pages/Start/StartPage';
import { keepOffline } from './services/keepOffline';

export function App() {
  return (
    <StoreProvider>
      <ClockProvider>
        <ThemeProvider>
          <LanguageProvider>
            <Window>
              <DatasetProvider fallback={(state) => <StartPage {...state} />}>
                <ShadowTilesProvider>
                  <LocationProvider>
                    <LayoutProvider>
                      <ToastProvider>
                        <Background />
                        <AppNotices>
                          <Navigation />
                        </AppNotices>
                      </ToastProvider>
                    </LayoutProvider>
                  </LocationProvider>
                </ShadowTilesProvider>
              </DatasetProvider>
            </Window>
          </LanguageProvider>
        </ThemeProvider>
      </ClockProvider>
    </StoreProvider>
  );
}

/** A phone's browser can turn sideways, notch and all. Pages see to the top and the bottom. */
const SIDES = ['left', 'right'] as const;

function Window({ children }: { children: ReactNode }) {
  const { colors } = useTheme();
  return (
    <SwipeRoot>
      <SafeAreaProvider>
        <StatusBar style="auto" />
        <TapShield>
          <SafeAreaView role="main" edges={SIDES} style={{ flex: 1, backgroundColor: colors.page }}>
            <ErrorBoundary FallbackComponent={CrashPage}>{children}</ErrorBoundary>
          </SafeAreaView>
        </TapShield>
      </SafeAreaProvider>
    </SwipeRoot>
  );
}

/** Work that draws nothing, kept apart so that it redraws nothing either. */
function Background() {
  const { isPartial } = useDatasetSoFar();
  // Not before the dataset is there: the worker then finds the files in the browser's cache.
  useEffect(() => (isPartial ? undefined : keepOffline()), [isPartial]);
  useWidgetSync();
  useRecast();
  useStartAtPosition();
  return null;
}
