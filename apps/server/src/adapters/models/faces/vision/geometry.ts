export interface Point {
  x: number;
  y: number;
}

/** Takes a point of one picture to its place in another. */
export type Mapping = (point: Point) => Point;

export const sum = (values: readonly number[]): number => values.reduce((total, value) => total + value, 0);

export const mean = (values: readonly number[]): number => sum(values) / values.length;

/** The value that `share` of the others lie under. */
export const quantile = (values: ArrayLike<number>, share: number): number =>
  Float64Array.from(values).sort()[Math.round(share * (values.length - 1))] ?? NaN;

export const clamp = (value: number, low: number, high: number): number => Math.min(Math.max(value, low), high);

export const distance = (a: Point, b: Point): number => Math.hypot(a.x - b.x, a.y - b.y);

export const centroid = (points: readonly Point[]): Point => ({x: mean(points.map(({x}) => x)), y: mean(points.map(({y}) => y))});

export const direction = (from: Point, to: Point): number => Math.atan2(to.y - from.y, to.x - from.x);

/** Scales and turns about `from`, then carries it to `to`. */
export const similarity = (from: Point, to: Point, scale: number, angle = 0): Mapping => {
  const cos = scale * Math.cos(angle);
  const sin = scale * Math.sin(angle);
  return ({x, y}) => ({x: to.x + cos * (x - from.x) - sin * (y - from.y), y: to.y + sin * (x - from.x) + cos * (y - from.y)});
};

/** The similarity that takes each point closest to its partner, by least squares. */
export const fitSimilarity = (from: readonly Point[], to: readonly Point[]): Mapping => {
  const [origin, target] = [centroid(from), centroid(to)];
  let [along, across, spread] = [0, 0, 0];
  from.forEach((point, index) => {
    const partner = to[index] ?? target;
    const [x, y, u, v] = [point.x - origin.x, point.y - origin.y, partner.x - target.x, partner.y - target.y];
    along += x * u + y * v;
    across += x * v - y * u;
    spread += x * x + y * y;
  });
  return similarity(origin, target, Math.hypot(along, across) / spread, Math.atan2(across, along));
};

/** A square in a picture, turned by `angle` about its centre. */
export interface Square {
  centre: Point;
  side: number;
  angle?: number;
}

/** From a crop of `size` pixels a side to the square that it shows. */
export const cropOf = ({centre, side, angle}: Square, size: number): Mapping => similarity({x: size / 2, y: size / 2}, centre, side / size, angle);

/** The same crop, with left and right swapped. */
export const mirrored =
  (crop: Mapping, width: number): Mapping =>
  ({x, y}) =>
    crop({x: width - x, y});

/** Moves an upright square, and shrinks it if it must, until it lies inside the picture. */
export const fitInside = ({centre, side}: Square, {width, height}: {width: number; height: number}): Square => {
  const half = Math.min(side, width, height) / 2;
  return {centre: {x: clamp(centre.x, half, width - half), y: clamp(centre.y, half, height - half)}, side: 2 * half};
};

/** Cuts an upright square to the picture's width and height, and squeezes what is left into a square crop. `fitInside` would shrink both ways. */
export const squeezedCropOf = ({centre, side}: Square, picture: {width: number; height: number}, size: number): Mapping => {
  const [width, height] = [Math.min(side, picture.width), Math.min(side, picture.height)];
  const left = clamp(centre.x - width / 2, 0, picture.width - width);
  const top = clamp(centre.y - height / 2, 0, picture.height - height);
  return ({x, y}) => ({x: left + (x * width) / size, y: top + (y * height) / size});
};
