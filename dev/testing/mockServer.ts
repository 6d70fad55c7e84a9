import axios, { AxiosError, type InternalAxiosRequestConfig } from 'axios';

interface MockRequest {
  body: unknown;
  config: InternalAxiosRequestConfig;
}

type MockResponse = [status: number, data?: unknown];

/** Handlers by `"METHOD /path"`. */
export type MockRoutes = Record<
  string,
  (request: MockRequest) => MockResponse | Promise<MockResponse>
>;

export function acceptUpload({ body }: MockRequest): MockResponse {
  return [200, { key: (body as FormData).getAll('key')[0] }];
}

/** Answers the requests of axios instances created afterwards. Other routes get no response. */
export function mockServer(routes: MockRoutes = {}) {
  axios.defaults.adapter = async (config) => {
    const { pathname } = new URL(axios.getUri(config));
    const handler = routes[`${config.method?.toUpperCase()} ${pathname}`];
    if (!handler) throw new AxiosError('Network Error', AxiosError.ERR_NETWORK, config);

    const body = typeof config.data === 'string' ? JSON.parse(config.data) : config.data;
    const [status, data] = await handler({ body, config });
    const response = { status, data, statusText: '', headers: {}, config };
    if (config.validateStatus?.(status) === false) {
      throw new AxiosError(`Status ${status}`, undefined, config, null, response);
    }
    return response;
  };
}
