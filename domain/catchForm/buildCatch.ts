import { createCatch, createCatchTime, getCatchPosition, type Catch } from '../catches';
import { UNKNOWN_CONDITIONS } from '../conditions';
import { roundPosition, type Position } from '../position';
import { markEdited, type RecordLookup } from '../records';
import type { Spot } from '../spots';
import { MINUTE_MS } from '../time';
import { hasTimeOfDay } from '../transfer/unknownTime';
import { getLengthSource, pickCopiedFields, type CatchFormValues } from './formValues';
import { parseMeasurements } from './measurements';

/** The longest time between a catch and a position fix for which the fix describes the catch. */
const MAX_FIX_AGE_MS = 30 * MINUTE_MS;

export interface CatchFormContext {
  userId: string;
  time: number;
  spotsById: RecordLookup<Spot>;
  /** The stored catch, when the form edits one. */
  existingCatch?: Catch;
}

export function isFixCurrent(fixTime: number, caughtAt: number | null): boolean {
  return caughtAt !== null && Math.abs(fixTime - caughtAt) <= MAX_FIX_AGE_MS;
}

/** Returns the catch that values describe. It may be saved only if validateCatchForm passes. */
export function buildCatch(values: CatchFormValues, context: CatchFormContext): Catch {
  const { userId, time, existingCatch } = context;
  const { id, timeZone } = values;
  const caughtAt = values.caughtAt ?? time;
  const base = existingCatch
    ? markEdited(existingCatch, time)
    : createCatch({ id, userId, caughtAt, timeZone, updatedAt: time });

  const spot = context.spotsById.get(values.spotId ?? '');
  const newSpot = spot?.id === base.spotId ? undefined : spot;
  const removedSpot = spot ? undefined : context.spotsById.get(base.spotId ?? '');
  const isFromRemovedSpot = removedSpot !== undefined && isAtPosition(base, removedSpot);
  const position = isFromRemovedSpot ? null : (newSpot ?? getOwnPosition(values));
  const measurements = parseMeasurements(values, existingCatch);
  const isWeatherValid = existingCatch && isWeatherUnchanged(existingCatch, caughtAt, position);
  const catchTime = createCatchTime(caughtAt, timeZone);
  const canLookUpWeather = position !== null && hasTimeOfDay(catchTime);

  return {
    ...base,
    ...pickCopiedFields(values),
    ...measurements,
    ...catchTime,
    lengthSource: measurements.lengthCm === null ? null : getLengthSource(values),
    mediaKey: values.photoKey === base.photoKey ? base.mediaKey : null,
    sharedArea: values.shared ? getSharedArea(values, base, position) : null,
    spotId: spot?.id ?? null,
    lat: position?.lat ?? null,
    lon: position?.lon ?? null,
    conditions: {
      ...(isWeatherValid ? base.conditions : UNKNOWN_CONDITIONS),
      waterClarity: isFromRemovedSpot ? null : (newSpot?.clarity ?? base.conditions.waterClarity),
    },
    needsConditions: isWeatherValid ? base.needsConditions : canLookUpWeather,
  };
}

/** Returns the position that a catch has without its spot. */
export function getOwnPosition({
  position,
  deviceFix,
  caughtAt,
}: CatchFormValues): Position | null {
  if (position) return position;
  return deviceFix && isFixCurrent(deviceFix.time, caughtAt) ? deviceFix.position : null;
}

function isAtPosition(record: Catch, { lat, lon }: Position): boolean {
  return record.lat === lat && record.lon === lon;
}

/** An area chosen on a phone that lacks the position stays until the position changes. */
function getSharedArea(
  { sharedArea }: CatchFormValues,
  stored: Catch,
  position: Position | null,
): Position | null {
  if (!position) return sharedArea;
  return sharedArea && isAtPosition(stored, position) ? sharedArea : roundPosition(position);
}

/** Weather is looked up for a 0.1° area, so a move within one area leaves it valid. */
function isWeatherUnchanged(stored: Catch, caughtAt: number, position: Position | null): boolean {
  if (caughtAt !== stored.caughtAt) return false;
  const storedPosition = getCatchPosition(stored);
  // Imported weather has no source, and does not depend on a position that is removed.
  if (!position) return !storedPosition || stored.conditions.source === null;
  // An imported or downloaded catch has no position. Giving it one keeps the weather that it has.
  if (!storedPosition) return stored.conditions.airTempC !== null;
  const [area, storedArea] = [roundPosition(position), roundPosition(storedPosition)];
  return area.lat === storedArea.lat && area.lon === storedArea.lon;
}
