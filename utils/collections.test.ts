import { mergeSortedItems } from './collections';

it.each([
  ['before, between and after the items', [2, 5], [1, 3, 4, 6], [1, 2, 3, 4, 5, 6]],
  ['into an empty list', [], [1, 2], [1, 2]],
])('merges %s', (_description, items: number[], addedItems, expectedItems) => {
  expect(mergeSortedItems(items, addedItems, (left, right) => left - right)).toEqual(expectedItems);
});
