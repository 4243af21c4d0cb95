import { createCatch, type Catch } from '../catches';
import type { StoredPhoto } from '../photos';
import { calculateDistanceKm, type Position } from '../position';
import { GUEST_ID, type RecordLookup } from '../records';
import { findSpotAt, type Spot } from '../spots';
import { toCatchLure, type TackleItem } from '../tackle';
import { DAY_MS } from '../time';
import type { UnitSystem } from '../units';
import { getOwnPosition } from './buildCatch';
import { toFormValues, type CatchFormValues } from './formValues';

/** Beyond this distance the angler is on another water, so the last spot is not offered. */
const MAX_SPOT_DISTANCE_KM = 25;

/** What the screen that opens the form already knows about the catch. */
export interface CatchHints {
  speciesId?: string;
  spotId?: string;
  tackleItemId?: string;
  /** The id of the catch that "Log another" repeats. */
  repeatId?: string;
  photo?: StoredPhoto;
}

export interface PrefillContext {
  id: string;
  time: number;
  timeZone: string;
  units: UnitSystem;
  anglerPosition: Position | null;
  /** Newest first. */
  catches: readonly Catch[];
  spots: readonly Spot[];
  tackleItemsById: RecordLookup<TackleItem>;
}

/** Returns the form of a new catch. A catch of the last day starts with the last spot and lure. */
export function prefillCatchForm(hints: CatchHints, context: PrefillContext): CatchFormValues {
  const { id, time, timeZone, catches, spots } = context;
  const { photo, repeatId } = hints;
  const repeatedCatch = repeatId ? catches.find((record) => record.id === repeatId) : undefined;
  const isRecent = !photo || (photo.takenAt !== null && time - photo.takenAt < DAY_MS);
  const lastCatch = repeatedCatch ?? (isRecent ? catches[0] : undefined);

  const tackleItem = context.tackleItemsById.get(
    hints.tackleItemId ?? lastCatch?.tackleItemId ?? '',
  );
  const lastSpot = spots.find((spot) => spot.id === lastCatch?.spotId);
  const photoSpot = photo?.position && findSpotAt(spots, photo.position);
  const position = repeatedCatch ? null : (photo?.position ?? context.anglerPosition);

  const template = createCatch({
    id,
    userId: GUEST_ID,
    caughtAt: time,
    updatedAt: time,
    timeZone,
    speciesId: hints.speciesId ?? null,
    spotId: hints.spotId ?? photoSpot?.id ?? getNearbySpotId(lastSpot, position),
    lure: lastCatch?.tackleItemId === null ? lastCatch.lure : null,
    ...(repeatedCatch && pickRepeatedFields(repeatedCatch)),
    ...(tackleItem && { tackleItemId: tackleItem.id, lure: toCatchLure(tackleItem) }),
  });
  return { ...toFormValues(template, context.units), ...(photo && toPhotoFields(photo)) };
}

/** Returns the saved spot at the catch's own position, or else the form's spot if it is nearby. */
export function suggestSpotId(values: CatchFormValues, spots: readonly Spot[]): string | null {
  const position = getOwnPosition(values);
  if (!position) return values.spotId;
  const formSpot = spots.find(({ id }) => id === values.spotId);
  return findSpotAt(spots, position)?.id ?? getNearbySpotId(formSpot, position);
}

/** Returns the id of spot, or null if position is known and on another water. */
function getNearbySpotId(spot: Spot | undefined, position: Position | null): string | null {
  if (!spot) return null;
  return position && calculateDistanceKm(spot, position) > MAX_SPOT_DISTANCE_KM ? null : spot.id;
}

function pickRepeatedFields(record: Catch): Partial<Catch> {
  const { speciesId, customSpeciesName, lure, waterTempC, depthM, isReleased } = record;
  return { speciesId, customSpeciesName, lure, waterTempC, depthM, isReleased };
}

/** Returns the form fields of a catch that takes its time and position from photo alone. */
export function toPhotoFields({
  photoKey,
  takenAt,
  timeZone,
  position,
}: StoredPhoto): Partial<CatchFormValues> {
  return { photoKey, caughtAt: takenAt, timeZone, position, deviceFix: null };
}
