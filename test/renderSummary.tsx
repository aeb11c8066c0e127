import {
  createNavigatorFactory,
  StackRouter,
  useNavigationBuilder,
} from '@react-navigation/native';
import { act, screen, waitFor } from '@testing-library/react-native';
import { Text, View } from 'react-native';
import { SummaryScreen } from '../src/screens/SummaryScreen';
import { getOpenStream } from './fakeEventSource';
import { renderWithProviders } from './renderWithProviders';
import { signInTestUser } from './signInTestUser';

/** Has no transitions, whose timers would update state outside `act`. */
function InstantStack(props) {
  const { state, descriptors, NavigationContent } = useNavigationBuilder(
    StackRouter,
    props,
  );
  return (
    <NavigationContent>
      {state.routes.map((route, index) => (
        <View key={route.key} aria-hidden={index !== state.index}>
          {descriptors[route.key].render()}
        </View>
      ))}
    </NavigationContent>
  );
}

const Stack = createNavigatorFactory(InstantStack)();

function RouteName({ route }) {
  return <Text>{`Route ${route.params?.screen ?? route.name}`}</Text>;
}

/** Opens a cached `summary` above a stand-in for the tabs, which shows the text "Route <name>". */
export async function renderSummary(summary, { user = {} } = {}) {
  await signInTestUser({ user, summaries: [summary] });
  let navigation;
  const result = renderWithProviders(
    <Stack.Navigator
      screenOptions={props => {
        navigation = props.navigation;
        return {};
      }}
    >
      <Stack.Screen name="Main" component={RouteName} />
      <Stack.Screen name="Summary" component={SummaryScreen} />
      <Stack.Screen name="Paywall" component={RouteName} />
    </Stack.Navigator>,
  );
  await act(async () =>
    navigation.navigate('Summary', { summaryId: summary.id }),
  );
  await waitFor(() =>
    expect(screen.queryByRole('progressbar', { name: 'Loading' })).toBeNull(),
  );
  return { ...result, navigation };
}

export async function emitEvents(...events) {
  const stream = await waitFor(getOpenStream);
  await act(async () => stream.emit(...events));
}
