export type Rect = { x: number; y: number; width: number; height: number };

/** Less than this is rounding. */
export const SLACK = 1;

export const right = ({ x, width }: Rect) => x + width;
export const bottom = ({ y, height }: Rect) => y + height;

export function intersect(one: Rect, other: Rect): Rect {
  const x = Math.max(one.x, other.x);
  const y = Math.max(one.y, other.y);
  return {
    x,
    y,
    width: Math.max(0, Math.min(right(one), right(other)) - x),
    height: Math.max(0, Math.min(bottom(one), bottom(other)) - y),
  };
}

export function overlaps(one: Rect, other: Rect) {
  const { width, height } = intersect(one, other);
  return width > SLACK && height > SLACK;
}

export const sameSize = (one: Rect, other: Rect) =>
  Math.abs(one.width - other.width) <= SLACK && Math.abs(one.height - other.height) <= SLACK;

export const contains = (outer: Rect, inner: Rect) => sameSize(intersect(outer, inner), inner);

export const formatSize = ({ width, height }: Rect) =>
  `${Math.round(width)} × ${Math.round(height)}`;
