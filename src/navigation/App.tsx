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
import { fatalErrorRaised, selectStartupPhase } from '@/store/startup/startupSlice';
import { Navigator } from './Navigator';

function Startup() {
  const dispatch = useDispatch();
  const phase = useAppSelector(selectStartupPhase);
  if (phase === 'opening') return <Screen>{null}</Screen>;
  if (phase !== 'ready') return <RecoveryScreen failure={phase} />;
  return (
    <ErrorBoundary fallback={null} onError={error => dispatch(fatalErrorRaised(error))}>
      <Navigator />
    </ErrorBoundary>
  );
}

function Shell() {
  const { isDark } = useTheme();
  return (
    <DoubleTapGuard>
      <OpenOverlays>
        <StatusBar barStyle={isDark ? 'light-content' : 'dark-content'} />
        <PhotoSourceProvider>
          <Startup />
        </PhotoSourceProvider>
      </OpenOverlays>
    </DoubleTapGuard>
  );
}

export function App({ store }: { store: AppStore }): ReactElement {
  return (
    <Provider store={store}>
      <GestureHandlerRootView>
        <SafeAreaProvider initialMetrics={initialWindowMetrics}>
          <LanguageProvider>
            <ThemeProvider>
              <Shell />
            </ThemeProvider>
          </LanguageProvider>
        </SafeAreaProvider>
      </GestureHandlerRootView>
    </Provider>
  );
}
