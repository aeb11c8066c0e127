import { createStackNavigator } from '@react-navigation/stack';
import { act, fireEvent } from '@testing-library/react-native';
import { Text } from 'react-native';
import { HistoryScreen } from '../src/screens/HistoryScreen';
import { buildSummary } from './builders';
import { advanceTimers } from './interactions';
import { renderWithProviders } from './renderWithProviders';
import { signInTestUser } from './signInTestUser';

const Stack = createStackNavigator();

function RouteLabel({ route }) {
  return <Text>{[route.name, ...Object.values(route.params)].join(' ')}</Text>;
}

/** Renders History with one summary per argument. Any other route shows its name and parameters. */
export async function renderHistory(...summaryFields) {
  const summaries = summaryFields.map(buildSummary);
  await signInTestUser({ summaries });
  renderWithProviders(
    <Stack.Navigator screenOptions={{ headerShown: false, animation: 'none' }}>
      <Stack.Screen name="History" component={HistoryScreen} />
      <Stack.Screen name="Summary" component={RouteLabel} />
      <Stack.Screen name="Main" component={RouteLabel} />
    </Stack.Navigator>,
  );
  await advanceTimers();
  return summaries;
}

/** The asynchronous `act` also covers the cache write that follows, which renders the list again. */
export function fireDeleteAction(row) {
  return act(async () =>
    fireEvent(row, 'accessibilityAction', {
      nativeEvent: { actionName: 'delete' },
    }),
  );
}
