import { version } from '../../package.json';
import type { Services } from '../../src/services/types';
import { createFakeBilling } from '../fakeBilling';
import { CameraView } from './CameraView';
import { createDatabase } from './database';
import { fileSystem } from './files';
import { incomingLinks } from './incomingLinks';
import { createNetworkStatus } from './networkStatus';
import { passkeys } from './passkeys';
import { permissions } from './permissions';
import { pickers } from './pickers';
import { clipboard, pdfWriter, shareSheet } from './sharing';
import { speechEngine } from './speechEngine';
import { keyValueStorage, tokenStorage } from './storage';

export function createBrowserServices(apiUrl: string): Services {
  return {
    config: { apiUrl, appVersion: version },
    tokenStorage,
    keyValueStorage,
    database: createDatabase(),
    networkStatus: createNetworkStatus(apiUrl),
    speechEngine,
    CameraView,
    pickers,
    fileSystem,
    permissions,
    pdfWriter,
    shareSheet,
    clipboard,
    // A desktop browser has no haptic hardware.
    haptics: { triggerEffect: () => {} },
    passkeys,
    billing: createFakeBilling(keyValueStorage),
    crashReporter: { reportError: error => console.error(error) },
    incomingLinks,
    device: {
      getPreferredLanguages: () => [...navigator.languages],
      hideNativeSplash: async () => {},
    },
  };
}
