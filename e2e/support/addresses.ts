// Different from the ports of `npm run dev`, so that both can run at once.
export const API_PORT = process.env.TEST_API_PORT ?? '8790';
export const PREVIEW_PORT = process.env.TEST_PREVIEW_PORT ?? '8791';

export const API_URL = `http://127.0.0.1:${API_PORT}`;
export const PREVIEW_URL = `http://127.0.0.1:${PREVIEW_PORT}`;
