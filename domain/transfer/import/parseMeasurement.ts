import { findAmbiguousMark, parseNumber } from '../../parseNumber';
import type { DecimalMark } from './decimalMark';
import { findUnit, toMetricValue, type FileQuantity, type FileUnit } from './measurementUnits';

const NUMBER = String.raw`-?[.,]?[\d¼-¾⅐-⅞](?:[\d.,/⁄ -]*[\d¼-¾⅐-⅞])?`;
const UNIT = String.raw`[^\d¼-¾⅐-⅞]`;
/** A number and its unit, then optionally a second number and unit, as in "5 lbs 4 oz". */
const MEASUREMENT_PATTERN = new RegExp(`^(${NUMBER})(${UNIT}*?)(?:(${NUMBER})(${UNIT}*))?$`);
/** Bounds the backtracking of MEASUREMENT_PATTERN. */
const MAX_TEXT_LENGTH = 32;
const GROUP_MARK_PATTERN = /(\d)['’ ](?=\d{3}\b)/g;

function splitMeasurement(text: string): (string | undefined)[] {
  if (text.length > MAX_TEXT_LENGTH) return [];
  const normalizedText = text
    .replace('−', '-')
    .replace(GROUP_MARK_PATTERN, '$1')
    .replace(/ ?°$/, '');
  return MEASUREMENT_PATTERN.exec(normalizedText)?.slice(1) ?? [];
}

function parseFileNumber(text: string, unit: FileUnit, decimalMark: DecimalMark): number | null {
  const mark = findAmbiguousMark(text);
  if (!mark) return parseNumber(text);
  const decimalValue = Number(text.replace(mark, '.'));
  const isDecimal = mark === decimalMark && Math.abs(decimalValue) >= (unit.minDecimalValue ?? 0);
  return isDecimal ? decimalValue : Number(text.replace(mark, ''));
}

/** Returns the unit that text states, "none" for a bare number, and null for any other text. */
export function detectUnit(quantity: FileQuantity, text: string): FileUnit | 'none' | null {
  const [numberText, unitText] = splitMeasurement(text);
  if (numberText === undefined) return null;
  return unitText ? findUnit(quantity, unitText) : 'none';
}

/**
 * Returns the metric value of text such as "18 ½ in", "2,4 kg" or "5 lbs 4 oz", or null if it is
 * unreadable. A bare number is in columnUnit. decimalMark decides only a number such as "1,200".
 */
export function parseMeasurement(
  quantity: FileQuantity,
  text: string,
  columnUnit: FileUnit | null,
  decimalMark: DecimalMark,
): number | null {
  const [numberText, unitText, secondNumberText, secondUnitText] = splitMeasurement(text);
  const unit = unitText ? findUnit(quantity, unitText) : columnUnit;
  if (numberText === undefined || !unit) return null;
  const value = parseFileNumber(numberText, unit, decimalMark);
  if (value === null) return null;
  if (secondNumberText === undefined) return toMetricValue(quantity, value, unit);

  const secondUnit = findUnit(quantity, secondUnitText || (unit.subunitSymbol ?? ''));
  // In "5lb.4oz" and "5lb-4oz" the mark separates the parts.
  const secondValue = parseNumber(secondNumberText.replace(/^[-.,]/, ''));
  if (!secondUnit || secondUnit.symbol !== unit.subunitSymbol || secondValue === null) return null;
  return toMetricValue(quantity, value, unit) + toMetricValue(quantity, secondValue, secondUnit);
}
