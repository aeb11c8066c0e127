import { TurboModuleRegistry, type TurboModule } from 'react-native';

/** A value that was not set at build time is an empty string. */
export type BuildSettings = {
  apiUrl: string;
  appVersion: string;
  passkeyDomain: string;
  sentryDsn: string;
};

export interface Spec extends TurboModule {
  getSettings(): BuildSettings;
}

export default TurboModuleRegistry.getEnforcing<Spec>('BuildSettings');
