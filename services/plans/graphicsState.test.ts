import { typedArrayFor } from 'pdf-lib/cjs';

import { preservesGraphicsState } from './graphicsState';

it.each(['q 2 w q 1 g Q Q', ' q 2 w Q\r\nq/Fill gs Q\n', 'q /Quai Do (banque) Tj Q'])(
  'accepts %j',
  async (content) => {
    expect(await preservesGraphicsState(typedArrayFor(content), jest.fn())).toBe(true);
  },
);

it.each(['2 w', '2 w q Q', 'q Q 2 w', 'q Q 2 w q Q', 'q 2 w q Q', 'Q q'])(
  'rejects %j',
  async (content) => {
    expect(await preservesGraphicsState(typedArrayFor(content), jest.fn())).toBe(false);
  },
);
