import { compactText, removeDiacritics } from '../../catalogue/text';
import { convertToMetric, OUNCES_PER_POUND, type UnitSystem } from '../../units';

/** A unit that a file may use. A value in it is `scale` of the unit that `system` displays. */
export interface FileUnit {
  symbol: string;
  system: UnitSystem;
  scale: number;
  /** Spellings as normalizeLabel returns them, separated by spaces. */
  names: string;
  /** The symbol of the unit of a second number, as in "5 lb 4". */
  subunitSymbol?: string;
  /** A smaller value with three decimals is implausible, so "1.450" is 1450 in any locale. */
  minDecimalValue?: number;
  /** True if anglers of both systems use it, so that it implies no unit for other numbers. */
  isSystemNeutral?: boolean;
}

/** The first unit of each system is the one assumed for a bare number. */
export const FILE_UNITS = {
  length: [
    { symbol: 'in', system: 'imperial', scale: 1, names: 'in ins inch inches' },
    { symbol: 'ft', system: 'imperial', scale: 12, names: 'ft feet foot', subunitSymbol: 'in' },
    { symbol: 'cm', system: 'metric', scale: 1, names: 'cm cms centimeters centimetres' },
    {
      symbol: 'mm',
      system: 'metric',
      scale: 0.1,
      names: 'mm millimeters millimetres',
      minDecimalValue: 10,
    },
    { symbol: 'm', system: 'metric', scale: 100, names: 'm meters metres' },
  ],
  weight: [
    {
      symbol: 'lb',
      system: 'imperial',
      scale: 1,
      names: 'lb lbs pound pounds',
      subunitSymbol: 'oz',
    },
    { symbol: 'oz', system: 'imperial', scale: 1 / OUNCES_PER_POUND, names: 'oz ozs ounce ounces' },
    { symbol: 'kg', system: 'metric', scale: 1, names: 'kg kgs kilo kilos kilograms' },
    { symbol: 'g', system: 'metric', scale: 0.001, names: 'g gr gram grams', minDecimalValue: 100 },
  ],
  depth: [
    { symbol: 'ft', system: 'imperial', scale: 1, names: 'ft feet foot fow', subunitSymbol: 'in' },
    { symbol: 'in', system: 'imperial', scale: 1 / 12, names: 'in inch inches' },
    { symbol: 'fathoms', system: 'imperial', scale: 6, names: 'fm fath fathom fathoms' },
    { symbol: 'm', system: 'metric', scale: 1, names: 'm meter meters metre metres' },
  ],
  temperature: [
    { symbol: '°F', system: 'imperial', scale: 1, names: 'f degf degreesf fahrenheit' },
    { symbol: '°C', system: 'metric', scale: 1, names: 'c degc degreesc celsius' },
  ],
  speed: [
    { symbol: 'mph', system: 'imperial', scale: 1, names: 'mph' },
    { symbol: 'km/h', system: 'metric', scale: 1, names: 'kmh kph' },
    { symbol: 'm/s', system: 'metric', scale: 3.6, names: 'ms' },
    {
      symbol: 'knots',
      system: 'metric',
      scale: 1.852,
      names: 'kn kt kts knots',
      isSystemNeutral: true,
    },
  ],
  pressure: [
    { symbol: 'inHg', system: 'imperial', scale: 1, names: 'inhg in' },
    {
      symbol: 'hPa',
      system: 'metric',
      scale: 1,
      names: 'hpa mb mbar',
      minDecimalValue: 10,
      isSystemNeutral: true,
    },
    { symbol: 'kPa', system: 'metric', scale: 10, names: 'kpa' },
    { symbol: 'psi', system: 'metric', scale: 68.9476, names: 'psi', isSystemNeutral: true },
  ],
} satisfies Record<string, FileUnit[]>;

export type FileQuantity = keyof typeof FILE_UNITS;

const UNITS_BY_NAME = new Map<string, FileUnit>(
  Object.entries(FILE_UNITS).flatMap(([quantity, units]) =>
    units.flatMap((unit) =>
      unit.names.split(' ').map((name) => [`${quantity}/${name}`, unit] as const),
    ),
  ),
);

/** Removes case, accents, spaces and punctuation: "Weight (lbs.)" becomes "weightlbs". */
export function normalizeLabel(text: string): string {
  return compactText(removeDiacritics(text));
}

/** Returns the unit that text names, such as "lbs.", "°F" or an inch mark. */
export function findUnit(quantity: FileQuantity, text: string): FileUnit | null {
  const name = text
    .replace(/["”″]|''/, 'in')
    .replace(/['’′]/, 'ft')
    .replace('#', 'lb')
    .replace('º', '');
  return UNITS_BY_NAME.get(`${quantity}/${normalizeLabel(name)}`) ?? null;
}

export function findDefaultUnit(quantity: FileQuantity, system: UnitSystem): FileUnit | null {
  return FILE_UNITS[quantity].find((unit) => unit.system === system) ?? null;
}

export function toMetricValue(quantity: FileQuantity, value: number, unit: FileUnit): number {
  return convertToMetric(quantity, value * unit.scale, unit.system);
}
