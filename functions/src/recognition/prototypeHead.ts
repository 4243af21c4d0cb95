import { sumBy } from '../../../domain/arithmetic';
import {
  applyLinearHead,
  calculateDotProduct,
  scaleToUnitLength,
  type LinearHead,
  type QuantizedVector,
} from './linearHead';

/** A prototype counts e times less for each fall of this size in the cosine. */
const BANDWIDTH = 0.04;

/** The projected mean of similar examples of one label, such as those of one lure product. */
export interface Prototype {
  /** Of unit length. */
  direction: QuantizedVector;
  weight: number;
}

/** Suits labels that cover several shapes, which one mean does not describe. */
export interface PrototypeHead {
  /** Maps an embedding to the space in which the labels differ. */
  projection: LinearHead;
  /** One list for each label. */
  prototypes: Prototype[][];
}

/** Returns, for each label, a soft maximum of the cosines between `embedding` and its prototypes. */
export function applyPrototypeHead(
  { projection, prototypes }: PrototypeHead,
  embedding: Float32Array,
): number[] {
  const projected = scaleToUnitLength(Float32Array.from(applyLinearHead(projection, embedding)));
  const calculateDensity = ({ direction, weight }: Prototype): number =>
    weight * Math.exp(calculateDotProduct(direction, projected) / BANDWIDTH);
  return prototypes.map((group) => BANDWIDTH * Math.log(sumBy(group, calculateDensity)));
}
