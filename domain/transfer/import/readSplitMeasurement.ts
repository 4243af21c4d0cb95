import { convertToMetric, OUNCES_PER_POUND } from '../../units';
import type { CellReader } from './cellReader';

/** unitValue is the metric value of one foot or one pound. */
const SUBUNITS = {
  length: { field: 'inches', perUnit: 12, unitValue: convertToMetric('length', 12, 'imperial') },
  weight: {
    field: 'ounces',
    perUnit: OUNCES_PER_POUND,
    unitValue: convertToMetric('weight', 1, 'imperial'),
  },
  depth: { field: 'depthInches', perUnit: 12, unitValue: convertToMetric('depth', 1, 'imperial') },
} as const;

/**
 * Returns the metric value of quantity, with the column of its inches or ounces. That column holds
 * either the remainder (2 lb, 8 oz) or the whole value again (2.5 lb, 40 oz).
 */
export function readSplitMeasurement(
  reader: CellReader,
  quantity: keyof typeof SUBUNITS,
  maxValue: number,
): number | null {
  const { field, perUnit, unitValue } = SUBUNITS[quantity];
  const mainValue = reader.readMeasurement(quantity, [0, maxValue]);
  if (mainValue === null && reader.getText(quantity) !== '') return null;
  const subunitValue = reader.readMeasurement(field, [0, maxValue - (mainValue ?? 0)]);
  if (!mainValue || !subunitValue) return mainValue || subunitValue;

  // toFixed removes the floating-point error of the conversion to metric.
  const isWholeUnitCount = Number.isInteger(Number((mainValue / unitValue).toFixed(6)));
  if (isWholeUnitCount && subunitValue < unitValue) return mainValue + subunitValue;
  const isRepeatedValue = Math.abs(mainValue - subunitValue) < unitValue / perUnit;
  return isRepeatedValue ? mainValue : reader.addWarning('ambiguousSubunit', field);
}
