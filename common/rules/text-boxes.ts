export interface Box {
  x: number;
  y: number;
  width: number;
  height: number;
}

/** As the PDF viewer numbers them. */
export const GLYPH_FLAGS = { visible: 0, space: 1, empty: 2 };

export function enclose(first: Box, second: Box): Box {
  const [x, y] = [Math.min(first.x, second.x), Math.min(first.y, second.y)];
  const right = Math.max(first.x + first.width, second.x + second.width);
  const bottom = Math.max(first.y + first.height, second.y + second.height);
  return { x, y, width: right - x, height: bottom - y };
}
