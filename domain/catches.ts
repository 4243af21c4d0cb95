import { UNKNOWN_CONDITIONS, type ConditionSnapshot } from './conditions';
import type { LureTypeId } from './lures';
import type { Position } from './position';
import { createSyncFields, type SyncedRecord } from './records';
import { getDayNumber, getUtcOffsetMinutes } from './time';

export const CATCH_LIMITS = {
  maxLengthCm: 700,
  maxWeightKg: 1500,
  minWaterTempC: -3,
  maxWaterTempC: 45,
  maxDepthM: 2000,
  maxNameLength: 120,
  maxNotesLength: 2000,
  maxCaptionLength: 500,
} as const;

/** "estimated" is measured on the photo. "predicted" is the model's, and assumes the species. */
export const LENGTH_SOURCES = ['measured', 'estimated', 'predicted'] as const;
export type LengthSource = (typeof LENGTH_SOURCES)[number];

/** A copy of the lure's description, which outlives its tackle item. */
export interface CatchLure {
  name: string;
  lureTypeId: LureTypeId | null;
  color: string;
}

export interface Catch extends SyncedRecord {
  /** Null for a species outside data/species.json, and for a fish that is not identified yet. */
  speciesId: string | null;
  customSpeciesName: string | null;
  aiConfidence: number | null;
  lengthCm: number | null;
  lengthSource: LengthSource | null;
  weightKg: number | null;
  waterTempC: number | null;
  depthM: number | null;
  isReleased: boolean | null;
  tackleItemId: string | null;
  lure: CatchLure | null;
  caughtAt: number;
  /** An IANA name, or a fixed offset such as "-05:00" for a time read from a photo. */
  timeZone: string;
  /** The offset of timeZone at caughtAt, stored so that lists and statistics need no Intl call. */
  utcOffsetMinutes: number;
  conditions: ConditionSnapshot;
  notes: string;
  /** The photo's file name on the phone. */
  photoKey: string | null;
  /** The MediaStore key of the photo. Null until it is uploaded for this catch's userId. */
  mediaKey: string | null;
  shared: boolean;
  caption: string;
  /** The position of the post, rounded to 0.1°. Null unless shared is true. */
  sharedArea: Position | null;

  // The remaining fields never leave the phone.
  spotId: string | null;
  lat: number | null;
  lon: number | null;
  /** True until the weather at caughtAt, lat and lon has been looked up. */
  needsConditions: boolean;
}

type CatchTime = Pick<Catch, 'caughtAt' | 'timeZone' | 'utcOffsetMinutes'>;
type RequiredCatchFields = Pick<Catch, 'id' | 'userId' | 'caughtAt' | 'timeZone' | 'updatedAt'>;

export function createCatchTime(caughtAt: number, timeZone: string): CatchTime {
  return { caughtAt, timeZone, utcOffsetMinutes: getUtcOffsetMinutes(caughtAt, timeZone) };
}

/** Returns a catch in which every field that fields omits is unknown or empty. */
export function createCatch(fields: RequiredCatchFields & Partial<Catch>): Catch {
  return {
    speciesId: null,
    customSpeciesName: null,
    aiConfidence: null,
    lengthCm: null,
    lengthSource: null,
    weightKg: null,
    waterTempC: null,
    depthM: null,
    isReleased: null,
    tackleItemId: null,
    lure: null,
    conditions: UNKNOWN_CONDITIONS,
    notes: '',
    photoKey: null,
    mediaKey: null,
    shared: false,
    caption: '',
    sharedArea: null,
    spotId: null,
    lat: null,
    lon: null,
    needsConditions: false,
    ...createSyncFields(fields.id, fields.userId, fields.updatedAt),
    ...createCatchTime(fields.caughtAt, fields.timeZone),
    ...fields,
  };
}

/** Returns the calendar date of the catch in its own time zone; see getDayNumber. */
export function getCatchDayNumber({ caughtAt, utcOffsetMinutes }: CatchTime): number {
  return getDayNumber(caughtAt, utcOffsetMinutes);
}

export function isEstimatedLength(lengthSource: LengthSource | null): boolean {
  return lengthSource === 'estimated' || lengthSource === 'predicted';
}

export function getCatchPosition({ lat, lon }: Pick<Catch, 'lat' | 'lon'>): Position | null {
  return lat === null || lon === null ? null : { lat, lon };
}
