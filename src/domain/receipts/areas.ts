import type { Area } from './types';

/** The smallest area that holds both. */
export function around(a: Area, b: Area): Area {
  const [x, y] = [Math.min(a.x, b.x), Math.min(a.y, b.y)];
  const [right, bottom] = [Math.max(a.x + a.width, b.x + b.width), Math.max(a.y + a.height, b.y + b.height)];
  return { x, y, width: right - x, height: bottom - y };
}

export function grown({ x, y, width, height }: Area, by: number): Area {
  return { x: x - by, y: y - by, width: width + 2 * by, height: height + 2 * by };
}

/** The whole pixels of the area that lie on a picture of that size. Null if there are none. */
export function clipped(area: Area, picture: Pick<Area, 'width' | 'height'>): Area | null {
  const [x, y] = [Math.max(Math.floor(area.x), 0), Math.max(Math.floor(area.y), 0)];
  const width = Math.min(Math.ceil(area.x + area.width), picture.width) - x;
  const height = Math.min(Math.ceil(area.y + area.height), picture.height) - y;
  return width > 0 && height > 0 ? { x, y, width, height } : null;
}
