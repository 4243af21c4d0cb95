import type { SpeciesChoice } from '../../log/speciesRecords';
import type { UnitSystem } from '../../units';
import { detectDecimalMark, type DecimalMark } from './decimalMark';
import { detectFields, FIELD_QUANTITIES, matchHeader, type ImportField } from './fields';
import { findDefaultUnit, findUnit, type FileQuantity, type FileUnit } from './measurementUnits';
import { isPlaceholder } from './parseCells';
import { parseDate, splitDateTime, type DateOrder } from './parseDateTime';
import { detectUnit } from './parseMeasurement';
import type { Table } from './readTable';
import { toExcerpt } from './truncateText';

/** The angler's answers and corrections. Whatever is absent is detected from the file. */
export interface ImportChoices {
  /** By column index. Null leaves the column out. */
  fields?: Record<number, ImportField | null>;
  /** The unit of a column's bare numbers, by column index. */
  columnUnits?: Record<number, FileUnit | undefined>;
  /** The system of bare numbers under a header that states no unit. */
  units?: UnitSystem;
  dateOrder?: DateOrder;
  /** By the lower-case name in the file. */
  species?: ReadonlyMap<string, SpeciesChoice>;
}

export interface ImportColumn {
  index: number;
  header: string;
  /** The column's first value, or the empty string. */
  sample: string;
  field: ImportField | null;
  /** The unit of bare numbers. Null if the column has none. */
  unit: FileUnit | null;
  /** True if nothing in the file indicates the unit. */
  isUnitAmbiguous: boolean;
}

export interface ImportLayout {
  columns: ImportColumn[];
  /** Null if no date depends on the order. */
  dateOrder: DateOrder | null;
  /** A date that depends on the order, if the file does not determine the order. */
  ambiguousDate: string | null;
  /** Null if the file does not determine it. */
  decimalMark: DecimalMark | null;
}

interface UnitEvidence {
  quantity: FileQuantity;
  headerUnit: FileUnit | null;
  systems: Set<UnitSystem>;
  bareNumber: string | undefined;
}

/** The lowest pressure in hPa is about 870, and the highest in inHg about 32. */
const INCHES_OF_MERCURY_PATTERN = /^[23]\d\b/;

/** Where the file is ambiguous and choices has no answer, the layout follows defaultUnits. */
export function detectLayout(
  table: Table,
  choices: ImportChoices,
  defaultUnits: UnitSystem,
): ImportLayout {
  const samples = table.headers.map((_, index) => findSample(table, index));
  const fields = Object.assign(detectFields(table.headers, samples), choices.fields);
  const evidence = fields.map((field, index) => collectUnitEvidence(table, index, field));
  const statedSystems = new Set(evidence.flatMap((item) => [...(item?.systems ?? [])]));
  if (fields.includes('ounces')) statedSystems.add('imperial');
  const fileSystem = getOnlyValue(statedSystems);

  const columns = table.headers.map((header, index): ImportColumn => {
    const { unit, isUnitAmbiguous } = resolveUnit(
      evidence[index],
      fileSystem,
      choices.units,
      defaultUnits,
    );
    const chosenUnit = unit && choices.columnUnits?.[index];
    return {
      index,
      header: toExcerpt(header),
      sample: samples[index] ?? '',
      field: fields[index] ?? null,
      unit: chosenUnit ?? unit,
      isUnitAmbiguous: isUnitAmbiguous && !chosenUnit,
    };
  });

  const { provenOrder, dependentDate } = collectDateEvidence(
    listValues(table, fields.indexOf('date')),
  );
  const defaultOrder =
    (choices.units ?? fileSystem ?? defaultUnits) === 'imperial' ? 'monthFirst' : 'dayFirst';
  const measurements = fields.flatMap((field, index) =>
    field && FIELD_QUANTITIES[field] ? listValues(table, index) : [],
  );
  return {
    columns,
    decimalMark: detectDecimalMark(measurements, table.delimiter),
    dateOrder: dependentDate === null ? null : (provenOrder ?? choices.dateOrder ?? defaultOrder),
    ambiguousDate: provenOrder ? null : dependentDate,
  };
}

function findSample({ rows }: Table, index: number): string {
  return toExcerpt(
    rows.find(({ cells }) => !isPlaceholder(cells[index] ?? ''))?.cells[index] ?? '',
  );
}

function listValues({ rows }: Table, index: number): string[] {
  return [...new Set(rows.map(({ cells }) => cells[index] ?? ''))];
}

function getOnlyValue<T>(values: Set<T>): T | null {
  return values.size === 1 ? ([...values][0] ?? null) : null;
}

function collectUnitEvidence(
  table: Table,
  index: number,
  field: ImportField | null,
): UnitEvidence | undefined {
  const quantity = field && FIELD_QUANTITIES[field];
  if (!quantity) return undefined;
  const header = table.headers[index] ?? '';
  const headerMatch = matchHeader(header);
  const headerUnit =
    headerMatch && FIELD_QUANTITIES[headerMatch.field] === quantity
      ? headerMatch.unit
      : findUnit(quantity, header);

  const evidence: UnitEvidence = {
    quantity,
    headerUnit,
    systems: new Set(headerUnit && !headerUnit.isSystemNeutral ? [headerUnit.system] : []),
    bareNumber: undefined,
  };
  for (const value of listValues(table, index)) {
    const unit = detectUnit(quantity, value);
    if (unit === 'none') evidence.bareNumber = value;
    else if (unit && !unit.isSystemNeutral) evidence.systems.add(unit.system);
  }
  return evidence;
}

/** The header decides, then the angler's answer, the column's other cells and the other columns. */
function resolveUnit(
  evidence: UnitEvidence | undefined,
  fileSystem: UnitSystem | null,
  chosenSystem: UnitSystem | undefined,
  defaultSystem: UnitSystem,
): Pick<ImportColumn, 'unit' | 'isUnitAmbiguous'> {
  if (evidence?.bareNumber === undefined) return { unit: null, isUnitAmbiguous: false };
  const { quantity, headerUnit, systems, bareNumber } = evidence;
  if (headerUnit) return { unit: headerUnit, isUnitAmbiguous: false };
  if (quantity === 'pressure') {
    const system = INCHES_OF_MERCURY_PATTERN.test(bareNumber) ? 'imperial' : 'metric';
    return { unit: findDefaultUnit(quantity, system), isUnitAmbiguous: false };
  }
  const impliedSystem = getOnlyValue(systems) ?? fileSystem;
  return {
    unit: findDefaultUnit(quantity, chosenSystem ?? impliedSystem ?? defaultSystem),
    isUnitAmbiguous: impliedSystem === null,
  };
}

/** A date such as 8/21/2025, which exists in one order only, proves that order. */
function collectDateEvidence(values: string[]): {
  provenOrder: DateOrder | null;
  dependentDate: string | null;
} {
  const provenOrders = new Set<DateOrder>();
  let provingDate: string | null = null;
  let ambiguousDate: string | null = null;
  for (const { dateText } of values.map(splitDateTime)) {
    const monthFirstDate = parseDate(dateText, 'monthFirst');
    const dayFirstDate = parseDate(dateText, 'dayFirst');
    if (monthFirstDate === dayFirstDate) continue;
    if (monthFirstDate !== null && dayFirstDate !== null) {
      ambiguousDate ??= dateText;
    } else {
      provingDate ??= dateText;
      provenOrders.add(dayFirstDate === null ? 'monthFirst' : 'dayFirst');
    }
  }
  return { provenOrder: getOnlyValue(provenOrders), dependentDate: ambiguousDate ?? provingDate };
}
