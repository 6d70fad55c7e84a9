import withReleaseApiUrlCheck from './withReleaseApiUrlCheck';

const CONFIG = { name: 'Aplomb' };

function runPlugin(mode: 'development' | 'production', apiUrl: string) {
  jest.replaceProperty(process.env, 'NODE_ENV', mode);
  process.env.EXPO_PUBLIC_API_URL = apiUrl;
  return withReleaseApiUrlCheck(CONFIG);
}

afterEach(() => {
  jest.restoreAllMocks();
  delete process.env.EXPO_PUBLIC_API_URL;
});

it.each(['', 'api.aplomb.example', 'http://api.aplomb.example', 'https://'])(
  'fails a release build whose API address is %p',
  (apiUrl) => {
    expect(() => runPlugin('production', apiUrl)).toThrow('must be an https:// URL');
  },
);

it('accepts an HTTPS address in a release build', () => {
  expect(runPlugin('production', 'https://api.aplomb.example')).toBe(CONFIG);
});

it('accepts an HTTP address in a development build', () => {
  expect(runPlugin('development', 'http://192.168.1.20:8000')).toBe(CONFIG);
});
