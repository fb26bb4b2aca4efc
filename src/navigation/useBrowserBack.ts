import type { NavigationContainerRef } from '@react-navigation/native';
import type { StackRoutes } from './routes';

/** On phones React Navigation answers the back button, and the system moves the focus. */
export function useBrowserBack(_navigation: NavigationContainerRef<StackRoutes>): void {}
