import {
  DefaultTheme,
  NavigationContainer,
  useNavigationContainerRef,
} from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useMemo } from 'react';
import { useTheme } from '@/components/theme';
import { useStrings } from '@/utils/i18n/strings';
import { RootStack } from './RootStack';
import type { StackRoutes } from './routes';
import { useBrowserBack } from './useBrowserBack';

export function Navigator(): ReactElement {
  const t = useStrings();
  const { isDark, colors } = useTheme();
  const theme = useMemo(
    () => ({
      ...DefaultTheme,
      dark: isDark,
      colors: { ...DefaultTheme.colors, background: colors.background },
    }),
    [isDark, colors],
  );
  const navigation = useNavigationContainerRef<StackRoutes>();
  useBrowserBack(navigation);
  return (
    <NavigationContainer
      ref={navigation}
      theme={theme}
      documentTitle={{ formatter: () => t.common.appName }}
    >
      <RootStack />
    </NavigationContainer>
  );
}
