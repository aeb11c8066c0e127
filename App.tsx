import { useEffect } from 'react';
import { AppProviders } from './src/components/AppProviders';
import { ErrorBoundary } from './src/components/common';
import { useIncomingLinks } from './src/hooks/summary-form/useIncomingLinks';
import { RootNavigator } from './src/navigation/RootNavigator';
import { SplashScreen } from './src/screens/SplashScreen';
import { registerServices } from './src/services/registry';
import type { Services } from './src/services/types';
import { startBackgroundSync } from './src/stores/backgroundSync';
import { startNetworkMonitoring } from './src/stores/networkStore';
import { loadPreferences } from './src/stores/preferencesStore';
import { restoreSession } from './src/stores/sessionActions';
import { useSessionStore } from './src/stores/sessionStore';
import { reportError } from './src/utils/reportError';

export function App({ services }: { services: Services }) {
  // During render, because the effects of children run before those of App.
  registerServices(services);
  const status = useSessionStore(state => state.status);
  useIncomingLinks(services.incomingLinks);

  useEffect(() => {
    // The native splash stays until the stored theme and language apply.
    loadPreferences()
      .then(() =>
        Promise.all([services.device.hideNativeSplash(), restoreSession()]),
      )
      .catch(reportError);
    return startNetworkMonitoring();
  }, [services]);

  useEffect(
    () => (status === 'signedIn' ? startBackgroundSync() : undefined),
    [status],
  );

  return (
    <AppProviders>
      <ErrorBoundary>
        {status === 'starting' ? (
          <SplashScreen />
        ) : (
          <RootNavigator isSignedIn={status === 'signedIn'} />
        )}
      </ErrorBoundary>
    </AppProviders>
  );
}
