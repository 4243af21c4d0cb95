import { CATCH_LIMITS, LENGTH_SOURCES, type Catch, type CatchLure } from '../../catches';
import { PRESSURE_TRENDS, type ConditionSnapshot } from '../../conditions';
import { parseNumber } from '../../parseNumber';
import { estimateWeightKg, type Species } from '../../species';
import type { CellReader } from './cellReader';
import {
  findLureTypeId,
  parseClarity,
  parseCoordinate,
  parseDirection,
  parseOption,
} from './parseCells';
import { readSplitMeasurement } from './readSplitMeasurement';

/** A record fish can be this much heavier than an average one of its length. */
const MAX_CONDITION_FACTOR = 2;
const MAX_UNLISTED_SPECIES_WEIGHT_KG = 900;
/** Matches a header such as "Longitude (W)", whose cells have no sign. */
const NEGATIVE_HEMISPHERE_PATTERN = /\(°? ?(w|west|s|south)\)/i;

/** A size of 0 is how people write "not measured". */
export function readSize(
  reader: CellReader,
  species: Species | null,
): Pick<Catch, 'lengthCm' | 'lengthSource' | 'weightKg'> {
  const { maxLengthCm, maxWeightKg } = CATCH_LIMITS;
  const lengthCm = readSplitMeasurement(reader, 'length', maxLengthCm) || null;
  const lengthSource = reader.readValue('lengthSource', (text) =>
    parseOption(text, LENGTH_SOURCES),
  );
  const weightKg = readSplitMeasurement(reader, 'weight', maxWeightKg) || null;

  // A size beyond the species' record is kept, but usually means that the unit is wrong.
  if (species && (lengthCm ?? 0) > species.maxLengthCm)
    reader.addWarning('oversized', reader.getText('length') ? 'length' : 'inches');
  const recordWeightKg = species
    ? MAX_CONDITION_FACTOR * estimateWeightKg(species, species.maxLengthCm)
    : MAX_UNLISTED_SPECIES_WEIGHT_KG;
  if ((weightKg ?? 0) > recordWeightKg)
    reader.addWarning('oversized', reader.getText('weight') ? 'weight' : 'ounces');
  return {
    lengthCm,
    lengthSource: lengthCm === null ? null : (lengthSource ?? 'measured'),
    weightKg,
  };
}

export function readLure(reader: CellReader): CatchLure | null {
  const typeName = reader.readText('lureType', CATCH_LIMITS.maxNameLength);
  const name = reader.readText('lure', CATCH_LIMITS.maxNameLength) || typeName;
  if (name === '') return null;
  const lureTypeId = (typeName && findLureTypeId(typeName)) || findLureTypeId(name);
  return { name, lureTypeId, color: reader.readText('lureColor', CATCH_LIMITS.maxNameLength) };
}

function readCoordinate(reader: CellReader, field: 'lat' | 'lon', limit: number): number | null {
  const degrees = reader.readNumber(field, [-limit, limit], parseCoordinate);
  const isNegative = NEGATIVE_HEMISPHERE_PATTERN.test(reader.getHeader(field));
  return degrees && isNegative ? -Math.abs(degrees) : degrees;
}

export function readPosition(reader: CellReader): Pick<Catch, 'lat' | 'lon'> {
  const lat = readCoordinate(reader, 'lat', 90);
  const lon = readCoordinate(reader, 'lon', 180);
  if (lat !== null && reader.getText('lon') === '') reader.addWarning('positionIncomplete', 'lat');
  if (lon !== null && reader.getText('lat') === '') reader.addWarning('positionIncomplete', 'lon');
  // Apps write 0, 0 for a catch with no position.
  return lat === null || lon === null || (lat === 0 && lon === 0)
    ? { lat: null, lon: null }
    : { lat, lon };
}

export function readWater(reader: CellReader): Pick<Catch, 'waterTempC' | 'depthM'> {
  return {
    waterTempC: reader.readMeasurement('waterTemp', [
      CATCH_LIMITS.minWaterTempC,
      CATCH_LIMITS.maxWaterTempC,
    ]),
    depthM: readSplitMeasurement(reader, 'depth', CATCH_LIMITS.maxDepthM) || null,
  };
}

export function readConditions(reader: CellReader): ConditionSnapshot {
  return {
    airTempC: reader.readMeasurement('airTemp', [-60, 60]),
    waterClarity: reader.readValue('clarity', parseClarity),
    windKph: reader.readMeasurement('windSpeed', [0, 300]),
    windDirectionDeg: reader.readNumber('windDirection', [0, 360], parseDirection),
    pressureHpa: reader.readMeasurement('pressure', [500, 1100]),
    pressureTrend: reader.readValue('pressureTrend', (text) => parseOption(text, PRESSURE_TRENDS)),
    cloudPct: reader.readNumber('cloudCover', [0, 100], (text) =>
      parseNumber(text.replace('%', '')),
    ),
    source: null,
  };
}
