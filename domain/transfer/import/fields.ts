import { findUnit, normalizeLabel, type FileQuantity, type FileUnit } from './measurementUnits';

/** The headers of each field as normalizeLabel returns them, in English and in Spanish. */
const HEADER_NAMES = {
  date: 'date catchdate datecaught dateofcatch caughtat caughton datetime dateandtime timestamp fecha',
  time: 'time catchtime timecaught timeofcatch tiempo hora',
  meridiem: 'ampm amorpm',
  species:
    'species speciesname fish fishname fishspecies fishtype typeoffish commonname especie especies',
  length: 'length len fishlength totallength longitud',
  // Only a column that follows the feet; see findFeetIndex.
  inches: '',
  weight: 'weight wt fishweight peso',
  ounces: 'oz ozs ounces weightoz weightounces',
  quantity: 'quantity qty count fishcount numbercaught numberoffish nooffish offish cantidad',
  lure: 'lure lurename lureused bait baitused lurebait baitlure lureorbait baitorlure fly cebo',
  notes: 'notes note comments comment remarks description notas',
  lureType: 'luretype baittype',
  lureColor: 'lurecolor lurecolour baitcolor color colour',
  spot: 'spot fishingspot location place lake river venue waterbody bodyofwater lugardepesca',
  lat: 'latitude lat latitud',
  lon: 'longitude lon long lng',
  released: 'released release catchandrelease catchrelease cr capturaysuelta capturayliberacion',
  kept: 'kept harvested',
  depth: 'depth waterdepth profundidaddelagua',
  // Only a column that follows the depth in feet; see findDepthInchesIndex.
  depthInches: '',
  waterTemp: 'watertemperature watertemp temperaturadelagua',
  clarity: 'waterclarity clarity claridaddelagua',
  airTemp: 'airtemperature airtemp temperature temperatura',
  windSpeed: 'windspeed velocidaddelviento',
  windDirection: 'winddirection winddir',
  pressure:
    'pressure airpressure atmosphericpressure barometricpressure barometer presionatmosferica',
  pressureTrend: 'pressuretrend',
  cloudCover: 'cloudcover',
  timeZone: 'timezone zonahoraria husohorario',
  lengthSource: 'lengthsource',
  id: 'riffleid',
};

export type ImportField = keyof typeof HEADER_NAMES;
export const IMPORT_FIELDS = Object.keys(HEADER_NAMES) as ImportField[];

export const FIELD_QUANTITIES: Partial<Record<ImportField, FileQuantity>> = {
  length: 'length',
  weight: 'weight',
  depth: 'depth',
  waterTemp: 'temperature',
  airTemp: 'temperature',
  windSpeed: 'speed',
  pressure: 'pressure',
};

/** Headers that are only a unit, and the header that each stands for. */
const UNIT_HEADERS = new Map([
  ...['inches', 'cm'].map((name) => [name, `length${name}`] as const),
  ...['lb', 'lbs', 'pounds', 'kg'].map((name) => [name, `weight${name}`] as const),
]);

/** Headers that also have other meanings, such as the time of a form's submission, or "Fish #". */
const AMBIGUOUS_NAMES = ['timestamp', 'fish', 'color', 'colour', 'temperature'];

const FIELDS_BY_NAME = new Map(
  IMPORT_FIELDS.flatMap((field) =>
    HEADER_NAMES[field]
      .split(' ')
      .filter(Boolean)
      .map((name) => [name, field] as const),
  ),
);

export interface HeaderMatch {
  field: ImportField;
  unit: FileUnit | null;
}

/** Matches a header such as "Fish", "Length (cm)", "Weight in kg" or "Weightlbs". */
export function matchHeader(header: string): HeaderMatch | null {
  const label = normalizeLabel(header);
  const fullLabel = UNIT_HEADERS.get(label) ?? label;
  const exactField = FIELDS_BY_NAME.get(label);
  if (exactField) return { field: exactField, unit: null };

  for (const [name, field] of FIELDS_BY_NAME) {
    const quantity = FIELD_QUANTITIES[field];
    if (!quantity || !fullLabel.startsWith(name)) continue;
    const suffix = fullLabel.slice(name.length);
    const unit = findUnit(quantity, suffix) ?? findUnit(quantity, suffix.replace(/^in/, ''));
    if (unit) return { field, unit };
  }

  // A remark in brackets, as in "Date (local)", does not change the field.
  const field = FIELDS_BY_NAME.get(normalizeLabel(header.split(/[([]/)[0] ?? ''));
  return field ? { field, unit: null } : null;
}

/** Returns the unit symbol of each header that names quantity with a unit, or only a unit. */
function listUnitSymbols(
  headers: readonly string[],
  quantity: 'length' | 'depth',
): (string | undefined)[] {
  return headers.map((header) => {
    const match = matchHeader(header);
    return (match?.field === quantity ? match.unit : findUnit(quantity, header))?.symbol;
  });
}

/** Returns the index of a header such as "Feet" or "Length (ft)" that inches follow, or -1. */
function findFeetIndex(headers: readonly string[]): number {
  const symbols = listUnitSymbols(headers, 'length');
  return symbols.findIndex((symbol, index) => symbol === 'ft' && symbols[index + 1] === 'in');
}

/**
 * Returns the index of the inches that follow a depth in feet, or -1. A header of only "Inches" is
 * the length unless another column is.
 */
function findDepthInchesIndex(
  headers: readonly string[],
  fields: readonly (ImportField | null)[],
): number {
  const symbols = listUnitSymbols(headers, 'depth');
  const depthIndex = fields.indexOf('depth');
  const inchesIndex = depthIndex + 1;
  if (symbols[depthIndex] !== 'ft' || symbols[inchesIndex] !== 'in') return -1;
  const hasOtherLength = fields.some((field, index) => field === 'length' && index !== inchesIndex);
  return fields[inchesIndex] !== 'length' || hasOtherLength ? inchesIndex : -1;
}

/**
 * Returns the field of each header. samples has the first value of each column. Only notes can
 * come from more than one column.
 */
export function detectFields(
  headers: readonly string[],
  samples: readonly string[],
): (ImportField | null)[] {
  const labels = headers.map(normalizeLabel);
  const matches = headers.map(matchHeader);
  const isAmbiguous = (index: number): boolean => AMBIGUOUS_NAMES.includes(labels[index] ?? '');
  const unambiguousFields = matches
    .filter((_, index) => !isAmbiguous(index))
    .map((match) => match?.field);
  const weightUnit = matches.find((match) => match?.field === 'weight')?.unit;
  const feetIndex = findFeetIndex(headers);

  const fields = matches.map((match, index): ImportField | null => {
    if (index === feetIndex) return 'length';
    if (!match && ['am', 'pm'].includes(normalizeLabel(samples[index] ?? ''))) return 'meridiem';
    // In Spanish, longitude and length are both "Longitud". The longitude follows "Latitud".
    if (labels[index] === 'longitud' && labels[index - 1] === 'latitud') return 'lon';
    if (isAmbiguous(index) && unambiguousFields.includes(match?.field)) return null;
    // Ounces are added to the weight, so beside kilograms they would be counted twice.
    if (match?.field === 'ounces' && weightUnit?.system === 'metric') return null;
    return match?.field ?? null;
  });
  const depthInchesIndex = findDepthInchesIndex(headers, fields);
  if (depthInchesIndex >= 0) fields[depthInchesIndex] = 'depthInches';
  if (feetIndex >= 0 && fields.indexOf('length') === feetIndex) fields[feetIndex + 1] = 'inches';
  return fields.map((field, index) =>
    field === 'notes' || fields.indexOf(field) === index ? field : null,
  );
}
