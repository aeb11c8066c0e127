import type { Unsubscribe } from '../services/types';
import type { ApiError } from './errors';

export type SessionEndCode = 'session_expired' | 'account_deleted';

interface Credentials {
  token: string;
  onRejected(code: SessionEndCode): void;
}

let credentials: Credentials | null = null;
let sessionController = new AbortController();

/** Ends the current session, and starts one with `newCredentials` unless that is null. */
export function setCredentials(newCredentials: Credentials | null): void {
  const previousController = sessionController;
  credentials = newCredentials;
  sessionController = new AbortController();
  previousController.abort();
}

export function getAuthorizationHeaders(): Record<string, string> {
  return credentials ? { Authorization: `Bearer ${credentials.token}` } : {};
}

/** Aborts when the current session ends. Work that outlives its signal must write nothing. */
export function getSessionSignal(): AbortSignal {
  return sessionController.signal;
}

/** Calls `onRejected` if `error` says that the server no longer accepts the token. */
export function detectSessionEnd({ code }: ApiError): void {
  if (code === 'session_expired' || code === 'account_deleted') {
    credentials?.onRejected(code);
  }
}

export function subscribeToSessionEnd(listener: () => void): Unsubscribe {
  const signal = getSessionSignal();
  signal.addEventListener('abort', listener);
  return () => signal.removeEventListener('abort', listener);
}

/** A timeout that is cleared when the session ends. Returns the function that clears it sooner. */
export function setSessionTimeout(
  callback: () => void,
  delayMs: number,
): () => void {
  const timer = setTimeout(() => {
    unsubscribe();
    callback();
  }, delayMs);
  const unsubscribe = subscribeToSessionEnd(() => clearTimeout(timer));
  return () => {
    clearTimeout(timer);
    unsubscribe();
  };
}
