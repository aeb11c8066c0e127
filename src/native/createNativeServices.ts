import AsyncStorage from '@react-native-async-storage/async-storage';

import type { Services } from '../services/types';
import { billing } from './billing';
import { CameraView } from './CameraView';
import { clipboard } from './clipboard';
import { createCrashReporter } from './crashReporter';
import { createDatabase } from './database';
import { device } from './device';
import { fileSystem } from './fileSystem';
import { haptics } from './haptics';
import { createIncomingLinks } from './incomingLinks';
import { createNetworkStatus } from './networkStatus';
import { createPasskeys } from './passkeys';
import { createPdfWriter } from './pdfWriter';
import { createPermissions } from './permissions';
import { pickers } from './pickers';
import { shareSheet } from './shareSheet';
import NativeBuildSettings, {
  type BuildSettings,
} from './specs/NativeBuildSettings';
import { createSpeechEngine } from './speechEngine';
import { tokenStorage } from './tokenStorage';

/** `overrides` replaces settings that were compiled into the native app. */
export function createNativeServices(
  overrides: Partial<BuildSettings> = {},
): Services {
  const settings = { ...NativeBuildSettings.getSettings(), ...overrides };
  const apiUrl = settings.apiUrl.replace(/\/$/, '');
  const crashReporter = createCrashReporter(settings.sentryDsn);

  return {
    config: { apiUrl, appVersion: settings.appVersion },
    tokenStorage,
    // Unlike the storage of createAsyncStorage(), this one has an iOS backup exclusion setting.
    keyValueStorage: AsyncStorage,
    database: createDatabase(),
    networkStatus: createNetworkStatus(apiUrl),
    speechEngine: createSpeechEngine(),
    CameraView,
    pickers,
    fileSystem,
    permissions: createPermissions(),
    pdfWriter: createPdfWriter(),
    shareSheet,
    clipboard,
    haptics,
    passkeys: createPasskeys(settings.passkeyDomain),
    billing,
    crashReporter,
    incomingLinks: createIncomingLinks(crashReporter),
    device,
  };
}
