import { de } from './de';
import { en } from './en';
import { fr } from './fr';
import { it as italian } from './it';

/** Returns the names of the placeholders in each text, by key. */
function listPlaceholders(resource: object, prefix = ''): Record<string, string[]> {
  const entries = Object.entries(resource).flatMap(([name, value]) =>
    typeof value === 'string'
      ? [[prefix + name, [...new Set(value.match(/{{\w+/g))].sort()]]
      : Object.entries(listPlaceholders(value, `${prefix}${name}.`)),
  );
  return Object.fromEntries(entries);
}

it.each(Object.entries({ de, it: italian, en }))(
  'gives %s the keys and placeholders of French',
  (_, resource) => {
    expect(listPlaceholders(resource)).toEqual(listPlaceholders(fr));
  },
);

it('writes Swiss German without a sharp s', () => {
  expect(JSON.stringify(de)).not.toContain('ß');
});
