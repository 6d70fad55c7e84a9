/** Converts `#RRGGBB` to components from 0 to 1. */
export function parseHexColor(color: string): [red: number, green: number, blue: number] {
  const parseComponent = (offset: number): number =>
    parseInt(color.slice(offset, offset + 2), 16) / 255;
  return [parseComponent(1), parseComponent(3), parseComponent(5)];
}
