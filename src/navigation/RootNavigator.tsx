import { NavigationContainer } from '@react-navigation/native';
import { createStackNavigator } from '@react-navigation/stack';
import { useMemo } from 'react';
import { useReducedMotion } from 'react-native-reanimated';
import { useTheme } from '../hooks/common/useTheme';
import { CameraScreen } from '../screens/CameraScreen';
import { CodeEntryScreen } from '../screens/CodeEntryScreen';
import { DefaultOptionsScreen } from '../screens/DefaultOptionsScreen';
import { PasskeysScreen } from '../screens/PasskeysScreen';
import { PaywallScreen } from '../screens/PaywallScreen';
import { PrivacyScreen } from '../screens/PrivacyScreen';
import { SignInScreen } from '../screens/SignInScreen';
import { SummaryScreen } from '../screens/SummaryScreen';
import { MainTabs } from './MainTabs';
import { createNavigationTheme } from './navigationTheme';
import type { RootStackParamList } from './routes';
import { SessionTasks } from './SessionTasks';

const Stack = createStackNavigator<RootStackParamList>();

export function RootNavigator({ isSignedIn }: { isSignedIn: boolean }) {
  const theme = useTheme();
  const navigationTheme = useMemo(() => createNavigationTheme(theme), [theme]);
  const isMotionReduced = useReducedMotion();
  const modalOptions = {
    animation: isMotionReduced ? 'none' : 'slide_from_bottom',
    gestureEnabled: false,
  } as const;

  return (
    <NavigationContainer
      theme={navigationTheme}
      documentTitle={{ enabled: false }}
    >
      <Stack.Navigator
        screenOptions={{
          headerShown: false,
          cardStyle: { flex: 1 },
          ...(isMotionReduced && { animation: 'none' }),
        }}
      >
        {isSignedIn ? (
          <>
            <Stack.Screen name="Main" component={MainTabs} />
            <Stack.Screen name="Summary" component={SummaryScreen} />
            <Stack.Screen name="Passkeys" component={PasskeysScreen} />
            <Stack.Screen
              name="DefaultOptions"
              component={DefaultOptionsScreen}
            />
            <Stack.Group screenOptions={modalOptions}>
              <Stack.Screen name="Paywall" component={PaywallScreen} />
              <Stack.Screen name="Camera" component={CameraScreen} />
            </Stack.Group>
          </>
        ) : (
          <>
            <Stack.Screen name="SignIn" component={SignInScreen} />
            <Stack.Screen name="CodeEntry" component={CodeEntryScreen} />
          </>
        )}
        {/* The key removes this shared screen from the stack when the session changes. */}
        <Stack.Screen
          name="Privacy"
          component={PrivacyScreen}
          navigationKey={isSignedIn ? 'signedIn' : 'signedOut'}
        />
      </Stack.Navigator>
      {isSignedIn && <SessionTasks />}
    </NavigationContainer>
  );
}
