import { object, string, type ObjectSchema } from 'yup';

import { calculateDistanceKm, type Position } from './position';
import type { StoredRecord } from './records';
import { CLARITIES, COVERS, type Clarity, type Cover } from './water';

export const SPOT_LIMITS = { maxNameLength: 40, maxNotesLength: 2000 } as const;

/** Covers a cast, a boat's drift and the error of a position fix. */
const SPOT_RADIUS_KM = 0.15;

/** The fields of the spot form. */
export interface SpotDetails {
  name: string;
  clarity: Clarity;
  cover: Cover;
  notes: string;
}

/** A private fishing spot. No field of it is ever uploaded. */
export interface Spot extends StoredRecord, Position, SpotDetails {
  userId: string;
  createdAt: number;
  updatedAt: number;
}

export const DEFAULT_SPOT_DETAILS: SpotDetails = {
  name: '',
  clarity: 'clear',
  cover: 'weedy',
  notes: '',
};

export type SpotErrorCode = 'nameMissing' | 'nameTooLong' | 'notesTooLong';

/** The messages for name and notes are SpotErrorCodes. */
export const spotDetailsSchema: ObjectSchema<SpotDetails> = object({
  name: string().trim().required('nameMissing').max(SPOT_LIMITS.maxNameLength, 'nameTooLong'),
  clarity: string().required().oneOf(CLARITIES),
  cover: string().required().oneOf(COVERS),
  notes: string().ensure().trim().max(SPOT_LIMITS.maxNotesLength, 'notesTooLong'),
});

export function getSpotDetails({ name, clarity, cover, notes }: Spot): SpotDetails {
  return { name, clarity, cover, notes };
}

/** Returns spot with changes made at time. updatedAt increases even if the clock was set back. */
export function editSpot(spot: Spot, changes: Partial<SpotDetails & Position>, time: number): Spot {
  return { ...spot, ...changes, updatedAt: Math.max(time, spot.updatedAt + 1) };
}

/** Returns the nearest of the spots that are within SPOT_RADIUS_KM of position. */
export function findSpotAt(spots: readonly Spot[], position: Position): Spot | undefined {
  return spots
    .filter((spot) => calculateDistanceKm(spot, position) <= SPOT_RADIUS_KM)
    .sort((a, b) => calculateDistanceKm(a, position) - calculateDistanceKm(b, position))[0];
}

/** Returns the spots whose name or notes contain query, in any letter case. */
export function filterSpots(spots: readonly Spot[], query: string): Spot[] {
  const searchText = query.trim().toLowerCase();
  return spots.filter(({ name, notes }) => `${name}\n${notes}`.toLowerCase().includes(searchText));
}
