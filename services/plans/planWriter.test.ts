import { PDFContext, PDFWriter } from 'pdf-lib/cjs';

import { serializePlan } from './planWriter';

it('writes the same bytes as the writer of pdf-lib', async () => {
  const context = PDFContext.create();
  const streams = [context.stream(Uint8Array.of(0, 255, 10), { Type: 'Test' }), context.stream('')];
  context.trailerInfo.Root = context.register(
    context.obj(streams.map((stream) => context.register(stream))),
  );
  const expectedBytes = await PDFWriter.forContext(context, Infinity).serializeToBuffer();

  expect(await serializePlan(context)).toEqual(expectedBytes);
});
