import axios, { isAxiosError, isCancel, type AxiosProgressEvent } from 'axios';
import { getServices } from '../services/registry';
import { ApiError, createResponseError } from './errors';
import type {
  BodyOf,
  HttpMethod,
  ParametersOf,
  PathOf,
  ResponseOf,
} from './operationTypes';
import type { paths } from './schema';
import {
  detectSessionEnd,
  getAuthorizationHeaders,
  getSessionSignal,
} from './session';

const DEFAULT_TIMEOUT_MS = 20_000;

export const httpClient = axios.create({ timeout: DEFAULT_TIMEOUT_MS });

interface TransportOptions {
  signal?: AbortSignal;
  timeoutMs?: number;
  onUploadProgress?(event: AxiosProgressEvent): void;
}

interface UntypedOptions extends TransportOptions {
  path?: Record<string, string>;
  query?: object;
  header?: Record<string, string | null>;
  body?: unknown;
}

function convertError(error: unknown): unknown {
  if (isCancel(error)) {
    return new ApiError('request_cancelled');
  }
  if (!isAxiosError(error)) {
    return error;
  }
  return error.response
    ? createResponseError(error.response.status, error.response.data)
    : new ApiError('network_error');
}

function fillPath(
  template: string,
  values: Record<string, string> = {},
): string {
  return Object.entries(values).reduce(
    (path, [name, value]) =>
      path.replace(`{${name}}`, encodeURIComponent(value)),
    template,
  );
}

/** Rejects with an `ApiError`. A response that outlives its session is `request_cancelled`. */
export function sendRequest<
  Method extends HttpMethod,
  Path extends PathOf<Method>,
>(
  method: Method,
  path: Path,
  options: ParametersOf<paths[Path][Method]> &
    BodyOf<paths[Path][Method]> &
    TransportOptions,
): Promise<ResponseOf<paths[Path][Method]>>;
export async function sendRequest(
  method: HttpMethod,
  path: string,
  options: UntypedOptions,
): Promise<unknown> {
  const sessionSignal = getSessionSignal();
  const [result] = await Promise.allSettled([
    httpClient.request({
      baseURL: getServices().config.apiUrl,
      method,
      url: fillPath(path, options.path),
      params: options.query,
      headers: { ...getAuthorizationHeaders(), ...options.header },
      data: options.body,
      signal: options.signal,
      timeout: options.timeoutMs,
      onUploadProgress: options.onUploadProgress,
    }),
  ]);
  if (sessionSignal.aborted) {
    throw new ApiError('request_cancelled');
  }
  if (result.status === 'fulfilled') {
    return result.value.data;
  }
  const error = convertError(result.reason);
  if (error instanceof ApiError) {
    detectSessionEnd(error);
  }
  throw error;
}
