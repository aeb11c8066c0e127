import { createStackNavigator } from '@react-navigation/stack';
import { fireEvent, screen } from '@testing-library/react-native';
import { Button, Text } from '../src/components/common';
import { CameraScreen } from '../src/screens/CameraScreen';
import { HomeScreen } from '../src/screens/HomeScreen';
import { setUser } from '../src/stores/sessionStore';
import { buildSummary, buildUser } from './builders';
import { fakeApi } from './fakeApi';
import { advanceTimers } from './interactions';
import { renderWithProviders } from './renderWithProviders';
import { signInTestUser } from './signInTestUser';

const Stack = createStackNavigator();

function FakeSummaryScreen({ navigation, route }) {
  return (
    <>
      <Text>{`Summary ${route.params.summaryId}`}</Text>
      <Button label="Back" onPress={navigation.goBack} />
    </>
  );
}

function FakePaywallScreen({ navigation }) {
  function buyLifetime() {
    setUser(buildUser({ freeRemaining: 0, lifetime: true }));
    navigation.goBack();
  }
  return (
    <>
      <Button label="Buy" onPress={buyLifetime} />
      <Button label="Dismiss" onPress={navigation.goBack} />
    </>
  );
}

/** Renders Home and Camera in a stack whose other screens are fakes. Jobs get the id `new`. */
export async function renderHome(account = {}) {
  await signInTestUser(account);
  fakeApi.on('POST /summaries', buildSummary({ id: 'new', status: 'queued' }));
  renderWithProviders(
    <Stack.Navigator screenOptions={{ headerShown: false, animation: 'none' }}>
      <Stack.Screen name="Main" component={HomeScreen} />
      <Stack.Screen name="Camera" component={CameraScreen} />
      <Stack.Screen name="Summary" component={FakeSummaryScreen} />
      <Stack.Screen name="Paywall" component={FakePaywallScreen} />
    </Stack.Navigator>,
  );
  await advanceTimers();
}

export function typeText(text) {
  fireEvent.changeText(screen.getByLabelText('Text to summarize'), text);
}

export const getSubmitButton = () =>
  screen.getByRole('button', { name: 'Summarize' });

export const waitForSummaryScreen = () => screen.findByText('Summary new');
