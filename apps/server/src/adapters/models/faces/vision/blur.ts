import type {Plane} from './picture';

/** The mean within `radius` along each row, transposed, so that doing it twice blurs both ways. */
const blurRows = ({width, height, values}: Plane, radius: number): Plane => {
  const means = new Float32Array(values.length);
  for (let y = 0; y < height; y++) {
    for (let x = 0, first = 0, end = 0, total = 0; x < width; x++) {
      while (end < width && end <= x + radius) total += values[y * width + end++] ?? 0;
      if (first < x - radius) total -= values[y * width + first++] ?? 0;
      means[x * height + y] = total / (end - first);
    }
  }
  return {width: height, height: width, values: means};
};

/** Each value becomes the mean of the square within `radius` of it. */
export const blur = (plane: Plane, radius: number): Float32Array => blurRows(blurRows(plane, radius), radius).values;
