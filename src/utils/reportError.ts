import { getServices } from '../services/registry';

/** Sends an unexpected error to the crash reporter. */
export function reportError(error: unknown): void {
  getServices().crashReporter.reportError(error);
}
