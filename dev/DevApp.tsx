import { useState } from 'react';
import {
  initialWindowMetrics,
  SafeAreaProvider,
} from 'react-native-safe-area-context';
import { App } from '../App';
import type { Services } from '../src/services/types';
import { DevOverlay } from './overlay/DevOverlay';
import { createDevLinks } from './overlay/devLinks';

/** The root component of both dev entry points. */
export function DevApp({ services }: { services: Services }) {
  const [appServices] = useState(() => ({
    ...services,
    incomingLinks: createDevLinks(services.incomingLinks),
  }));
  return (
    <SafeAreaProvider initialMetrics={initialWindowMetrics}>
      <DevOverlay
        storage={services.keyValueStorage}
        onOpenLink={appServices.incomingLinks.openLink}
      />
      <App services={appServices} />
    </SafeAreaProvider>
  );
}
