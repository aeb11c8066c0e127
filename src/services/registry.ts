import type { Services } from './types';

let registeredServices: Services | null = null;

/** Called by `App` before its first render, so that stores can use services outside React. */
export function registerServices(services: Services): void {
  registeredServices = services;
}

export function getServices(): Services {
  if (registeredServices === null) {
    throw new Error('getServices() was called before registerServices()');
  }
  return registeredServices;
}
