import { createElement, type ReactElement } from 'react';
import {
  AppRegistry,
  TurboModuleRegistry,
  type TurboModule,
} from 'react-native';

import { name as appName } from '../app.json';
import { createNativeServices } from '../src/native/createNativeServices';
import { DevApp } from './DevApp';
import { createFakeBilling } from './fakeBilling';

const API_PORT = 8000;

interface SourceCodeModule extends TurboModule {
  getConstants(): { scriptURL: string };
}

/** The dev server runs on the machine that served this bundle. */
function getDevApiUrl(): string {
  const { scriptURL } =
    TurboModuleRegistry.getEnforcing<SourceCodeModule>(
      'SourceCode',
    ).getConstants();
  const host = /^https?:\/\/(\[[^\]]+\]|[^:/]+)/.exec(scriptURL)?.[1];
  if (host === undefined) {
    throw new Error(
      `The bundle was not loaded from Metro (scriptURL=${scriptURL}): run "npm run dev"`,
    );
  }
  return `http://${host}:${API_PORT}`;
}

// Passkeys need an HTTPS domain, which the dev server does not have.
const nativeServices = createNativeServices({
  apiUrl: getDevApiUrl(),
  passkeyDomain: '',
});
const services = {
  ...nativeServices,
  billing: createFakeBilling(nativeServices.keyValueStorage),
  crashReporter: { reportError: console.error },
};

function Root(): ReactElement {
  return createElement(DevApp, { services });
}

AppRegistry.registerComponent(appName, () => Root);
