import { NavigationContainer } from '@react-navigation/native';
import { render } from '@testing-library/react-native';
import { AppProviders } from '../src/components/AppProviders';
import { getServices, registerServices } from '../src/services/registry';
import { usePreferencesStore } from '../src/stores/preferencesStore';

function Providers({ children }) {
  return (
    <AppProviders>
      <NavigationContainer>{children}</NavigationContainer>
    </AppProviders>
  );
}

/** Renders `element` as the app would. `services` defaults to the fakes of the current test. */
export function renderWithProviders(
  element,
  { services = getServices(), language = undefined } = {},
) {
  registerServices(services);
  if (language) {
    usePreferencesStore.getState().setUiLanguage(language);
  }
  return { services, ...render(element, { wrapper: Providers }) };
}
