import { useEffect, useState } from 'react';
import { AppProviders } from './src/components/AppProviders';
import { ErrorBoundary } from './src/components/common';
import { RootNavigator } from './src/navigation/RootNavigator';
import { SplashScreen } from './src/screens/SplashScreen';
import { registerServices } from './src/services/registry';
import type { Services } from './src/services/types';
import { loadPreferences } from './src/stores/preferencesStore';
import { reportError } from './src/utils/reportError';

export function App({ services }: { services: Services }) {
  // During render, because the effects of children run before those of App.
  registerServices(services);
  const [hasPreferences, setHasPreferences] = useState(false);

  // The native splash stays until the stored theme and language apply.
  useEffect(() => {
    loadPreferences()
      .then(() => {
        setHasPreferences(true);
        return services.device.hideNativeSplash();
      })
      .catch(reportError);
  }, [services]);

  return (
    <AppProviders>
      <ErrorBoundary>
        {hasPreferences ? <RootNavigator isSignedIn /> : <SplashScreen />}
      </ErrorBoundary>
    </AppProviders>
  );
}
