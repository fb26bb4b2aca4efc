import type { StackNavigationOptions } from '@react-navigation/stack';
import { createStackNavigator } from '@react-navigation/stack';
import type { ReactElement } from 'react';
import { Platform } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { BackupsScreen } from '@/screens/Backups/BackupsScreen';
import { CropScreen } from '@/screens/Crop/CropScreen';
import { DetailScreen } from '@/screens/Detail/DetailScreen';
import { EditorScreen } from '@/screens/Editor/EditorScreen';
import { FindByNameScreen } from '@/screens/FindByName/FindByNameScreen';
import { PaywallScreen } from '@/screens/Paywall/PaywallScreen';
import { BarcodeCaptureScreen } from '@/screens/Scanner/BarcodeCaptureScreen';
import { ScannerScreen } from '@/screens/Scanner/ScannerScreen';
import type { StackRoutes } from './routes';
import { Tabs } from './Tabs';
import { WithScanButton } from './WithScanButton';

const Stack = createStackNavigator<StackRoutes>();

// Without flex the browser lets a screen grow past the window instead of scrolling inside it.
const EVERY_SCREEN: StackNavigationOptions = { headerShown: false, cardStyle: { flex: 1 } };

type Animation = StackNavigationOptions['animation'];

function useAnimation(usual: Animation): Animation {
  const reducesMotion = useReducedMotion();
  if (Platform.OS === 'web') return 'none';
  // Never 'none' on a phone. The stack would take covered screens out of the layout, and a list
  // that fills meanwhile would measure its cards as nothing and mount them all.
  return reducesMotion ? 'fade' : usual;
}

export function RootStack(): ReactElement {
  const animation = useAnimation('default');
  const modalAnimation = useAnimation('slide_from_bottom');
  return (
    <Stack.Navigator
      // In the browser a detached list measures its cards as nothing, and so mounts them all.
      detachInactiveScreens={Platform.OS !== 'web'}
      screenOptions={{ ...EVERY_SCREEN, animation }}
    >
      <Stack.Screen name="Tabs" component={Tabs} />
      <Stack.Group
        // A fade would otherwise turn iOS's swipe back into a swipe down.
        screenOptions={{ gestureDirection: 'horizontal' }}
        screenLayout={({ children }) => <WithScanButton>{children}</WithScanButton>}
      >
        <Stack.Screen name="Detail" component={DetailScreen} />
        <Stack.Screen name="Backups" component={BackupsScreen} />
      </Stack.Group>
      {/* Modal screens fill the window, so that insets and the keyboard work as on any other. */}
      <Stack.Group screenOptions={{ animation: modalAnimation }}>
        <Stack.Screen name="Editor" component={EditorScreen} />
        {/* On a phone the Editor stays attached, so that Name can take the cursor as Crop closes. */}
        <Stack.Screen
          name="Crop"
          component={CropScreen}
          options={{ gestureEnabled: false, detachPreviousScreen: Platform.OS === 'web' }}
        />
        <Stack.Screen name="Scanner" component={ScannerScreen} />
        <Stack.Screen name="BarcodeCapture" component={BarcodeCaptureScreen} />
        <Stack.Screen name="FindByName" component={FindByNameScreen} />
        <Stack.Screen name="Paywall" component={PaywallScreen} />
      </Stack.Group>
    </Stack.Navigator>
  );
}
