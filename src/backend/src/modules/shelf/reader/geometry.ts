export interface Point {
  x: number;
  y: number;
}

/** A line of text's corners as it is read: top left, top right, bottom right, bottom left. */
export type Quad = [Point, Point, Point, Point];

export const minus = (a: Point, b: Point): Point => ({ x: a.x - b.x, y: a.y - b.y });
export const dot = (a: Point, b: Point) => a.x * b.x + a.y * b.y;
export const distance = (a: Point, b: Point) => Math.hypot(a.x - b.x, a.y - b.y);

export const lengthOf = ([a, b]: Quad) => distance(a, b);
export const heightOf = ([a, , , d]: Quad) => distance(a, d);

export const centreOf = (points: Point[]): Point => ({
  x: points.reduce((sum, { x }) => sum + x, 0) / points.length,
  y: points.reduce((sum, { y }) => sum + y, 0) / points.length,
});

/** The unit vector along which the text is read. */
export function directionOf(quad: Quad): Point {
  const { x, y } = minus(quad[1], quad[0]);
  return { x: x / lengthOf(quad), y: y / lengthOf(quad) };
}

/** Whether the text runs up or down the photo, as on a standing book. */
export const stands = (quad: Quad): boolean => Math.abs(directionOf(quad).y) > Math.SQRT1_2;

export const mostlyStand = (quads: Quad[]): boolean =>
  quads.reduce((lead, quad) => lead + (stands(quad) ? 1 : -1) * lengthOf(quad), 0) >= 0;

/** The same box, read a quarter turn further clockwise. */
export const turned = ([a, b, c, d]: Quad): Quad => [b, c, d, a];

export const perpendicular = ({ x, y }: Point): Point => ({ x: -y, y: x });

export interface Span {
  from: number;
  to: number;
}

/** Where the points lie along an axis through the origin. */
export function spanAlong(points: Point[], axis: Point): Span {
  const positions = points.map((point) => dot(point, axis));
  return { from: Math.min(...positions), to: Math.max(...positions) };
}

export const sizeOf = ({ from, to }: Span) => to - from;

/** Negative when the spans are apart: then it is the gap. */
export const overlapOf = (a: Span, b: Span) => Math.min(a.to, b.to) - Math.max(a.from, b.from);

/** The smallest rectangle around the points that has a side along `axis`. */
export function rectangleAround(points: Point[], axis: Point): Quad {
  const normal = perpendicular(axis);
  const along = spanAlong(points, axis);
  const across = spanAlong(points, normal);
  const at = (a: number, b: number) => ({
    x: a * axis.x + b * normal.x,
    y: a * axis.y + b * normal.y,
  });
  return [
    at(along.from, across.from),
    at(along.to, across.from),
    at(along.to, across.to),
    at(along.from, across.to),
  ];
}
