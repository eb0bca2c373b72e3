import { isInPolygon, type Corner, type Point } from '../geo';

/** A rough line down the Straits of Johor and round the southern islands, as `[lon, lat]`. It is not the legal border. */
// prettier-ignore
export const BORDER: readonly Corner[] = [
  [103.6, 1.15], [103.575, 1.2], [103.603, 1.29], [103.617, 1.325], [103.632, 1.351], [103.652, 1.38],
  [103.663, 1.41], [103.675, 1.43], [103.7, 1.449], [103.715, 1.459], [103.73, 1.459], [103.745, 1.452],
  [103.76, 1.448], [103.769, 1.4525], [103.79, 1.468], [103.812, 1.478], [103.835, 1.473], [103.858, 1.463],
  [103.87, 1.455], [103.886, 1.435], [103.9, 1.427], [103.935, 1.43], [103.96, 1.425], [104, 1.422],
  [104.04, 1.446], [104.075, 1.432], [104.095, 1.4], [104.085, 1.355], [104.1, 1.29], [103.88, 1.19],
  [103.75, 1.14],
];

/** Tells Singapore from Johor, which a box around the islands cannot. */
export const isWithinBorder = ({ lat, lon }: Point) => isInPolygon([lon, lat], [BORDER]);
