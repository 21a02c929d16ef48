import { http } from '../src/api/http';

// An upload brings an adapter of its own, which would take it past the handlers.
http.interceptors.request.use(
  (request) => ({ ...request, adapter: http.defaults.adapter }),
  null,
  { synchronous: true },
);

/** For a handler to throw: `refusal(409, 'Event full')`. */
export const refusal = (status, message, details) => ({
  status,
  data: { code: 'refused', message, ...details },
});

/**
 * Answers the app's requests from `handlers`, keyed as 'GET /today'. A handler is the answer, or
 * a function of `{ data, params }` that returns it or throws a `refusal`. A request with no
 * handler fails as it would offline. Returns the list of requests, which grows as they are made.
 */
export function fakeServer(handlers = {}) {
  const requests = [];
  http.defaults.adapter = async ({ method, url, params, data, headers }) => {
    const route = `${method.toUpperCase()} ${url}`;
    const request = {
      route,
      params,
      data: typeof data === 'string' ? JSON.parse(data) : data,
      headers,
    };
    requests.push(request);
    const handler = handlers[route];
    if (handler === undefined) {
      throw new Error('Network Error');
    }
    try {
      return {
        status: 200,
        headers: {},
        data: await (typeof handler === 'function'
          ? handler(request)
          : handler),
      };
    } catch (thrown) {
      if (!thrown.status) {
        throw thrown;
      }
      return { headers: {}, ...thrown };
    }
  };
  return requests;
}
