/** Concatenates the results of `buildItem` for `count` offsets that are `step` apart. */
export function joinSeries(
  count: number,
  step: number,
  buildItem: (offset: number) => string,
): string {
  return Array.from({ length: count }, (_, index) => buildItem(index * step)).join('');
}
