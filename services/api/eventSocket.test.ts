import { EventSocket } from './eventSocket';

const MAX_RETRY_DELAY_MS = 5 * 60_000;

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

/** `sockets` gets each WebSocket that the connected `eventSocket` opens. */
function connectEventSocket() {
  const sockets = [];
  globalThis.WebSocket = jest.fn((url) => {
    sockets.push({ url, send: jest.fn(), close: jest.fn() });
    return sockets.at(-1);
  });
  const eventSocket = new EventSocket({
    apiUrl: 'https://api.aplomb.example',
    getToken: () => 'session-token',
    onEvent: jest.fn(),
  });
  eventSocket.connect();
  return { eventSocket, sockets };
}

it('sends the token in the first message, and not in the URL', () => {
  const [socket] = connectEventSocket().sockets;

  socket.onopen();

  expect(socket.url).toBe('wss://api.aplomb.example/events');
  expect(socket.send.mock.calls).toEqual([['{"token":"session-token"}']]);
});

it('reconnects after the server closes the socket', () => {
  const { sockets } = connectEventSocket();

  sockets[0].onclose();
  jest.advanceTimersByTime(MAX_RETRY_DELAY_MS);

  expect(sockets).toHaveLength(2);
});

it('cancels a pending reconnection when it is disconnected', () => {
  const { eventSocket, sockets } = connectEventSocket();
  sockets[0].onclose();

  eventSocket.disconnect();
  jest.advanceTimersByTime(MAX_RETRY_DELAY_MS);

  expect(sockets).toHaveLength(1);
});
