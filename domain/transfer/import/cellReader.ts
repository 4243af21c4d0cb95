import type { DecimalMark } from './decimalMark';
import type { ImportColumn } from './detectLayout';
import { FIELD_QUANTITIES, type ImportField } from './fields';
import { findUnit, type FileQuantity, type FileUnit } from './measurementUnits';
import { isPlaceholder } from './parseCells';
import { parseMeasurement } from './parseMeasurement';
import type { TableRow } from './readTable';
import { toExcerpt, truncateText } from './truncateText';
import type { ImportWarning, WarningCode } from './warnings';

export type ColumnsByField = ReadonlyMap<ImportField | null, ImportColumn>;
type Range = readonly [min: number, max: number];

const FIXED_UNITS: Partial<Record<ImportField, { quantity: FileQuantity; unit: FileUnit | null }>> =
  {
    inches: { quantity: 'length', unit: findUnit('length', 'in') },
    ounces: { quantity: 'weight', unit: findUnit('weight', 'oz') },
    depthInches: { quantity: 'depth', unit: findUnit('depth', 'in') },
  };

/** Reads the cells of one row by field. A read returns null for an empty or invalid cell. */
export interface CellReader {
  /** One for each invalid cell that has been read. */
  warnings: ImportWarning[];
  addWarning(code: WarningCode, field?: ImportField): null;
  getHeader(field: ImportField): string;
  /** Returns the empty string for a missing column or a placeholder such as "n/a". */
  getText(field: ImportField): string;
  /** Returns text cut to maxLength. */
  readText(field: ImportField, maxLength: number, text?: string): string;
  readValue<T>(field: ImportField, parse: (text: string) => T | null): T | null;
  readNumber(
    field: ImportField,
    range: Range,
    parse: (text: string) => number | null,
  ): number | null;
  /** Returns a metric value. */
  readMeasurement(field: ImportField, range: Range): number | null;
}

export function createCellReader(
  { rowNumber, cells }: TableRow,
  columnsByField: ColumnsByField,
  decimalMark: DecimalMark | null,
): CellReader {
  const reader: CellReader = {
    warnings: [],
    addWarning(code, field) {
      const column = field ? reader.getHeader(field) : '';
      const value = field ? toExcerpt(reader.getText(field)) : '';
      reader.warnings.push({ rowNumber, code, column, value });
      return null;
    },
    getHeader: (field) => columnsByField.get(field)?.header ?? '',
    getText(field) {
      const column = columnsByField.get(field);
      const text = column && cells[column.index];
      return !text || isPlaceholder(text) ? '' : text;
    },
    readText(field, maxLength, text = reader.getText(field).replace(/\s+/g, ' ')) {
      if (text.length > maxLength) reader.addWarning('truncated', field);
      return truncateText(text, maxLength);
    },
    readValue(field, parse) {
      const text = reader.getText(field);
      return text === '' ? null : (parse(text) ?? reader.addWarning('unreadable', field));
    },
    readNumber(field, [min, max], parse) {
      const value = reader.readValue(field, parse);
      return value === null || (value >= min && value <= max)
        ? value
        : reader.addWarning('outOfRange', field);
    },
    readMeasurement(field, range) {
      const quantity = FIXED_UNITS[field]?.quantity ?? FIELD_QUANTITIES[field];
      const unit = FIXED_UNITS[field]?.unit ?? columnsByField.get(field)?.unit ?? null;
      const text = reader.getText(field);
      if (!quantity || text === '') return null;

      const value = parseMeasurement(quantity, text, unit, decimalMark ?? '.');
      const isAmbiguous =
        !decimalMark && text.includes(',') && value !== parseMeasurement(quantity, text, unit, ',');
      return isAmbiguous
        ? reader.addWarning('ambiguousNumber', field)
        : reader.readNumber(field, range, () => value);
    },
  };
  return reader;
}
