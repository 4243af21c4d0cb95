import type { WeatherSource } from '../conditions';
import { roundPosition, type Position } from '../position';
import { HOUR_MS, SECOND_MS } from '../time';
import { readArray, readNumber, readProperty, readString } from './readJson';

export const WEATHER_TIMEOUT_MS = 8 * SECOND_MS;
const STALE_AGE_MS = 6 * HOUR_MS;

/** A measurement outside its range is physically implausible and is read as unknown. */
const MEASUREMENT_RANGES = {
  tempC: [-90, 60],
  windKph: [0, 500],
  windDirectionDeg: [0, 360],
  gustKph: [0, 500],
  cloudPct: [0, 100],
  pressureHpa: [850, 1100],
  precipMm: [0, 500],
} as const;

export type Measurement = keyof typeof MEASUREMENT_RANGES;

/** The weather of the hour that starts at time. gustKph and precipMm cover that whole hour. */
export interface WeatherHour extends Record<Measurement, number | null> {
  time: number;
  hasThunder: boolean;
}

export type WeatherProvider = Exclude<WeatherSource, 'cache'>;

/** The hourly weather of one 0.1° cell, in ascending order of time. */
export interface WeatherReport extends Position {
  fetchedAt: number;
  provider: WeatherProvider;
  hourly: WeatherHour[];
}

export class WeatherFormatError extends Error {
  override name = 'WeatherFormatError';
}

function readMeasurement(fields: unknown, measurement: Measurement): number | null {
  const value = readNumber(fields, measurement);
  const range = MEASUREMENT_RANGES[measurement];
  return value !== null && value >= range[0] && value <= range[1] ? value : null;
}

/** Returns an hour in which each absent or invalid measurement of fields is null. */
export function createWeatherHour(time: number, fields: unknown): WeatherHour {
  return {
    time,
    tempC: readMeasurement(fields, 'tempC'),
    windKph: readMeasurement(fields, 'windKph'),
    windDirectionDeg: readMeasurement(fields, 'windDirectionDeg'),
    gustKph: readMeasurement(fields, 'gustKph'),
    cloudPct: readMeasurement(fields, 'cloudPct'),
    pressureHpa: readMeasurement(fields, 'pressureHpa'),
    precipMm: readMeasurement(fields, 'precipMm'),
    hasThunder: readProperty(fields, 'hasThunder') === true,
  };
}

/** Validates a report from the weather function or the cache. Returns null if it is malformed. */
export function parseWeatherReport(json: unknown): WeatherReport | null {
  const lat = readNumber(json, 'lat');
  const lon = readNumber(json, 'lon');
  const fetchedAt = readNumber(json, 'fetchedAt');
  const provider = readString(json, 'provider');
  if (lat === null || lon === null || fetchedAt === null) return null;
  if (provider !== 'primary' && provider !== 'nws') return null;

  const hourly = readArray(json, 'hourly').flatMap((fields) => {
    const time = readNumber(fields, 'time');
    return time === null ? [] : [createWeatherHour(time, fields)];
  });
  return { lat, lon, fetchedAt, provider, hourly };
}

/** Returns a key, such as "45,-93.3", that is equal for all positions in one 0.1° cell. */
export function getCellKey(position: Position): string {
  const { lat, lon } = roundPosition(position);
  return `${lat},${lon}`;
}

export function floorToHour(time: number): number {
  return Math.floor(time / HOUR_MS) * HOUR_MS;
}

/** Returns the hour that contains time, or null if it is absent or has no temperature. */
export function findWeatherHour(hourly: readonly WeatherHour[], time: number): WeatherHour | null {
  const hourStartTime = floorToHour(time);
  // Most of hourly is in the past, so the search for a forecast hour starts at the end.
  return hourly.findLast((hour) => hour.time === hourStartTime && hour.tempC !== null) ?? null;
}

export function isStale({ fetchedAt }: WeatherReport, time: number): boolean {
  return time - fetchedAt > STALE_AGE_MS;
}
