import type { ReactElement } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { StatusBar } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import { Provider, useDispatch } from 'react-redux';
import { DoubleTapGuard } from '@/components/DoubleTapGuard';
import { OpenOverlays } from '@/components/OpenOverlays';
import { Screen } from '@/components/Screen';
import { ThemeProvider, useTheme } from '@/components/theme';
import { RecoveryScreen } from '@/screens/Recovery/RecoveryScreen';
import { LanguageProvider } from '@/screens/shared/LanguageProvider';
import { PhotoSourceProvider } from '@/screens/shared/PhotoSourceProvider';
import type { AppStore } from '@/store/createStore';
import { useAppSelector } from '@/store/hooks';
import { selectStartupPhase, startupRetried } from '@/store/startup/startupSlice';
import { Navigator } from './Navigator';

function Startup() {
  const dispatch = useDispatch();
  const phase = useAppSelector(selectStartupPhase);
  if (phase === 'ready') return <Navigator />;
  if (phase === 'opening') return <Screen>{null}</Screen>;
  return <RecoveryScreen failure={phase} onRetry={() => dispatch(startupRetried())} />;
}

function Shell() {
  const { isDark } = useTheme();
  return (
    <ErrorBoundary
      fallbackRender={({ resetErrorBoundary }) => (
        <RecoveryScreen failure="unexpected" onRetry={resetErrorBoundary} />
      )}
    >
      <StatusBar barStyle={isDark ? 'light-content' : 'dark-content'} />
      <PhotoSourceProvider>
        <Startup />
      </PhotoSourceProvider>
    </ErrorBoundary>
  );
}

export function App({ store }: { store: AppStore }): ReactElement {
  return (
    <Provider store={store}>
      <GestureHandlerRootView>
        <SafeAreaProvider initialMetrics={initialWindowMetrics}>
          <LanguageProvider>
            <ThemeProvider>
              <DoubleTapGuard>
                <OpenOverlays>
                  <Shell />
                </OpenOverlays>
              </DoubleTapGuard>
            </ThemeProvider>
          </LanguageProvider>
        </SafeAreaProvider>
      </GestureHandlerRootView>
    </Provider>
  );
}
