import type { ImageSize } from '../image';
import { listMaskIndices } from '../listMaskIndices';
import { calculatePrincipalAngle, measureMoments, type WeightedPoint } from '../measureMoments';
import type { Grid } from '../onnxSession';
import { calculateQuantile } from '../quantile';
import type { SubjectRegion } from '../views';

/** A cell below this fraction of the mask's maximum is background. */
const MIN_MASK_FRACTION = 0.5;
/** The share of the mask's cells that is ignored at each end of an axis. */
const OUTLIER_FRACTION = 0.005;
/** Added to both extents, as a fraction of the lure's length, for parts that the mask missed. */
const MARGIN_FRACTION = 0.24;
const MIN_LENGTH_PX = 32;

/** Fits a rectangle around the lure of `mask`, in an image of `size`. */
export function locateLure(mask: Grid, size: ImageSize): SubjectRegion {
  const points = listLurePoints(mask, size);
  const angle = calculatePrincipalAngle(measureMoments(points));
  const cosine = Math.cos(angle);
  const sine = Math.sin(angle);
  const along = measureRange(points.map(({ x, y }) => x * cosine + y * sine));
  const across = measureRange(points.map(({ x, y }) => y * cosine - x * sine));
  const length = Math.max(along.extent, MIN_LENGTH_PX);
  return {
    centerX: along.center * cosine - across.center * sine,
    centerY: along.center * sine + across.center * cosine,
    length: length + MARGIN_FRACTION * length,
    breadth: across.extent + MARGIN_FRACTION * length,
    angle,
  };
}

function listLurePoints({ values, rowCount, columnCount }: Grid, size: ImageSize): WeightedPoint[] {
  return listMaskIndices(values, MIN_MASK_FRACTION).map((index) => ({
    x: (((index % columnCount) + 0.5) * size.width) / columnCount,
    y: ((Math.floor(index / columnCount) + 0.5) * size.height) / rowCount,
    weight: 1,
  }));
}

function measureRange(coordinates: number[]): { center: number; extent: number } {
  const start = calculateQuantile(coordinates, OUTLIER_FRACTION);
  const end = calculateQuantile(coordinates, 1 - OUTLIER_FRACTION);
  return { center: (start + end) / 2, extent: end - start };
}
