import { AxiosError, CanceledError } from 'axios';
import { httpClient } from '../src/api/client';
import { buildCapabilities, buildChanges, buildUser } from './builders';

const STATUS_CODES = {
  session_expired: 401,
  account_deleted: 401,
  not_found: 404,
};

class Failure {
  constructor(response) {
    this.response = response;
  }
}

/** A handler result: the API's error response with `code`. */
export function buildApiFailure(code, details = {}) {
  return new Failure({
    status: STATUS_CODES[code] ?? 400,
    data: { code, message: code, details },
  });
}

/** A handler result: the server cannot be reached. */
export function buildNetworkFailure() {
  return new Failure(undefined);
}

let handlers;
let requests;

/** Returns the values of the `{name}` segments of `route`, or null if `request` has another route. */
function matchRoute(route, request) {
  const pattern = route.replace(/\{(\w+)\}/g, '(?<$1>(?!changes$)[^/]+)');
  const match = new RegExp(`^${pattern}$`).exec(
    `${request.method} ${request.path}`,
  );
  return match && { ...match.groups };
}

function runHandler(request) {
  for (const { route, handler } of handlers) {
    const params = matchRoute(route, request);
    if (params) {
      return typeof handler === 'function'
        ? handler({ ...request, params })
        : handler;
    }
  }
  throw new Error(
    `fakeApi has no handler for ${request.method} ${request.path}`,
  );
}

httpClient.defaults.adapter = async config => {
  const request = {
    method: config.method.toUpperCase(),
    path: config.url,
    query: config.params ?? {},
    headers: config.headers.toJSON(),
    body:
      typeof config.data === 'string' ? JSON.parse(config.data) : config.data,
    reportProgress: progress => config.onUploadProgress({ progress }),
  };
  requests.push(request);
  const result = await new Promise((resolve, reject) => {
    config.signal?.addEventListener('abort', () => reject(new CanceledError()));
    Promise.resolve(runHandler(request)).then(resolve, reject);
  });
  if (result instanceof Failure) {
    throw new AxiosError(
      'Request failed',
      undefined,
      config,
      {},
      result.response,
    );
  }
  return { status: 200, data: result, headers: {}, config };
};

export const fakeApi = {
  /** The account that `/me` serves. */
  user: buildUser(),
  capabilities: buildCapabilities(),

  /**
   * Answers a route such as `GET /summaries/{id}`. `handler` is the response body, a failure, or
   * a function of the request that returns either. The latest handler for a route applies.
   */
  on(route, handler = undefined) {
    handlers.unshift({ route, handler });
  },

  /** Delays the responses of `route` until the returned function is called with the result. */
  defer(route) {
    let respond;
    fakeApi.on(route, new Promise(resolve => (respond = resolve)));
    return respond;
  },

  getRequests(route = undefined) {
    return requests.filter(request => !route || matchRoute(route, request));
  },

  reset() {
    handlers = [];
    requests = [];
    fakeApi.user = buildUser();
    fakeApi.capabilities = buildCapabilities();
    fakeApi.on('GET /me', () => fakeApi.user);
    fakeApi.on(
      'PATCH /me',
      ({ body }) => (fakeApi.user = { ...fakeApi.user, ...body }),
    );
    fakeApi.on('GET /capabilities', () => fakeApi.capabilities);
    fakeApi.on('GET /summaries/changes', ({ query }) =>
      buildChanges({ cursor: query.since }),
    );
    fakeApi.on('GET /summaries/{id}', buildNetworkFailure());
    fakeApi.on('DELETE /summaries/{id}');
    fakeApi.on('DELETE /assets/{id}');
    fakeApi.on('DELETE /auth/session');
  },
};

export const getJobRequests = () => fakeApi.getRequests('POST /summaries');
