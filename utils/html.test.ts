import { encodeDataUri, escapeHtml } from './html';

it('escapes the characters of HTML syntax', () => {
  expect(escapeHtml(`<b a="1" b='2'>&amp;`)).toBe(
    '&lt;b a=&quot;1&quot; b=&#39;2&#39;&gt;&amp;amp;',
  );
});

it('keeps accents, typographic apostrophes and emoji', () => {
  expect(escapeHtml('Tache d’humidité 💧')).toBe('Tache d’humidité 💧');
});

it('encodes every byte value, across chunks', () => {
  const bytes = Uint8Array.from({ length: 20_000 }, (_, index) => index % 256);

  expect(encodeDataUri(bytes, 'image/jpeg')).toBe(
    `data:image/jpeg;base64,${Buffer.from(bytes).toString('base64')}`,
  );
});
