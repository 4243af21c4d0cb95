import Papa from 'papaparse';

import { getLureType } from '../../data/lureTypes';
import { findSpecies } from '../../data/species';
import type { Catch } from '../catches';
import type { RecordLookup } from '../records';
import type { Spot } from '../spots';
import { isFixedOffset, toWallClockDate } from '../time';
import { convertFromMetric, getUnitSymbol, type Quantity, type UnitSystem } from '../units';
import { FORMULA_PATTERN } from './formulaEscaping';
import { hasTimeOfDay } from './unknownTime';

export interface CsvOptions {
  units: UnitSystem;
  spotsById: RecordLookup<Spot>;
}

type Cell = string | number | null | undefined;
type CsvColumn = [header: string, getCell: (record: Catch) => Cell];

/** Excel reads a file as UTF-8 only if it starts with this. */
const BYTE_ORDER_MARK = '\ufeff';
const DECIMAL_COUNT = 3;

function listColumns({ units, spotsById }: CsvOptions): CsvColumn[] {
  const createMeasureColumn = (
    name: string,
    quantity: Quantity,
    getValue: (record: Catch) => number | null,
  ): CsvColumn => [
    `${name} (${getUnitSymbol(quantity, units)})`,
    (record) => {
      const value = getValue(record);
      return value === null ? null : roundCell(convertFromMetric(quantity, value, units));
    },
  ];
  return [
    ['Date', (record) => formatWallClock(record).slice(0, 10)],
    ['Time', (record) => (hasTimeOfDay(record) ? formatWallClock(record).slice(11, 16) : null)],
    ['Time Zone', ({ timeZone }) => (isFixedOffset(timeZone) ? `UTC${timeZone}` : timeZone)],
    ['Species', (record) => findSpecies(record.speciesId)?.commonName ?? record.customSpeciesName],
    createMeasureColumn('Length', 'length', ({ lengthCm }) => lengthCm),
    ['Length Source', ({ lengthSource }) => lengthSource],
    createMeasureColumn('Weight', 'weight', ({ weightKg }) => weightKg),
    ['Released', ({ isReleased }) => formatFlag(isReleased)],
    ['Lure', ({ lure }) => lure?.name],
    ['Lure Type', ({ lure }) => lure?.lureTypeId && getLureType(lure.lureTypeId).name],
    ['Lure Color', ({ lure }) => lure?.color],
    ['Spot', ({ spotId }) => spotId && spotsById.get(spotId)?.name],
    ['Latitude', ({ lat }) => lat],
    ['Longitude', ({ lon }) => lon],
    createMeasureColumn('Depth', 'depth', ({ depthM }) => depthM),
    createMeasureColumn('Water Temperature', 'temperature', ({ waterTempC }) => waterTempC),
    ['Water Clarity', ({ conditions }) => conditions.waterClarity],
    createMeasureColumn('Air Temperature', 'temperature', ({ conditions }) => conditions.airTempC),
    createMeasureColumn('Wind Speed', 'speed', ({ conditions }) => conditions.windKph),
    ['Wind Direction (°)', ({ conditions }) => roundCell(conditions.windDirectionDeg)],
    createMeasureColumn('Pressure', 'pressure', ({ conditions }) => conditions.pressureHpa),
    ['Pressure Trend', ({ conditions }) => conditions.pressureTrend],
    ['Cloud Cover (%)', ({ conditions }) => roundCell(conditions.cloudPct)],
    ['Notes', ({ notes }) => notes],
    ['Riffle ID', ({ id }) => id],
  ];
}

function formatWallClock({ caughtAt, utcOffsetMinutes }: Catch): string {
  return toWallClockDate(caughtAt, utcOffsetMinutes).toISOString();
}

function formatFlag(flag: boolean | null): string | null {
  if (flag === null) return null;
  return flag ? 'Yes' : 'No';
}

function roundCell(value: number | null): number | null {
  return value === null ? null : Number(value.toFixed(DECIMAL_COUNT));
}

function formatRows(rows: Cell[][]): string {
  const quotes = (cell: Cell): boolean => typeof cell === 'string';
  return `${Papa.unparse(rows, { quotes, escapeFormulae: FORMULA_PATTERN })}\r\n`;
}

export function formatCsvHeader(options: CsvOptions): string {
  return BYTE_ORDER_MARK + formatRows([listColumns(options).map(([header]) => header)]);
}

/** Returns one line for each catch. Text that a spreadsheet would run gets a leading apostrophe. */
export function formatCsvRows(catches: readonly Catch[], options: CsvOptions): string {
  const columns = listColumns(options);
  return formatRows(catches.map((record) => columns.map(([, getCell]) => getCell(record))));
}
