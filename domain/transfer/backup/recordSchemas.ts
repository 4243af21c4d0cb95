import { CATCH_LIMITS, LENGTH_SOURCES, type Catch, type CatchLure } from '../../catches';
import type { CatchDraft, CatchFormValues } from '../../catchForm/formValues';
import { PRESSURE_TRENDS, type ConditionSnapshot } from '../../conditions';
import type { IdentificationRequest } from '../../identificationRequests';
import { LURE_TYPE_IDS } from '../../lures';
import { PHOTO_KEY_PATTERN, type StoredPhoto } from '../../photos';
import { roundPosition, type Position } from '../../position';
import { IDENTIFICATION_MODES } from '../../recognition';
import { SYNC_FAILURE_REASONS } from '../../records';
import { SPOT_LIMITS, type Spot } from '../../spots';
import type { TackleItem } from '../../tackle';
import { UNIT_SYSTEMS } from '../../units';
import { CLARITIES, COVERS } from '../../water';
import { isValidTimeZone, MAX_UTC_OFFSET_MINUTES } from '../timeZones';
import { MAX_TIME, MIN_TIME, type BackupKind } from './manifest';
import {
  acceptInteger,
  acceptNullOr,
  acceptNumber,
  acceptObject,
  acceptOneOf,
  acceptOptional,
  acceptPattern,
  acceptText,
  type Validator,
} from './validators';

/** The record type of each kind. A restored photo is identified again, so its result is not read. */
export interface BackupRecordTypes {
  catches: Catch;
  spots: Spot;
  tackleItems: TackleItem;
  drafts: CatchDraft;
  identifications: Omit<IdentificationRequest, 'status' | 'result'>;
}

export type BackupRecords = { [Kind in BackupKind]: BackupRecordTypes[Kind][] };

/** An id is part of a storage key, a route and a Firestore path. */
export const RECORD_ID_PATTERN = /^[a-z\d][\w-]{0,79}$/i;

const isId = acceptPattern(RECORD_ID_PATTERN);
const isName = acceptText(CATCH_LIMITS.maxNameLength);
const isPhotoKey = acceptPattern(PHOTO_KEY_PATTERN);
const isTime = acceptInteger(MIN_TIME, MAX_TIME);
const isTimeZone: Validator = (value) => typeof value === 'string' && isValidTimeZone(value);
const isFlag = acceptOneOf([true, false]);
const isDefined: Validator = (value) => value !== undefined;
// JSON.parse returns Infinity for 1e999.
const isReading = acceptNullOr(acceptNumber(Number.MIN_SAFE_INTEGER, Number.MAX_SAFE_INTEGER));
const isLat = acceptNumber(-90, 90);
const isLon = acceptNumber(-180, 180);
const isPosition = acceptObject<Position>({ lat: isLat, lon: isLon });

function acceptSize(max: number): Validator {
  return acceptNullOr(acceptNumber(Number.MIN_VALUE, max));
}

function isRounded(area: Position): boolean {
  const roundedArea = roundPosition(area);
  return roundedArea.lat === area.lat && roundedArea.lon === area.lon;
}

const ownedFields = { id: isId, userId: acceptText(128), updatedAt: isTime };
const syncedFields = {
  ...ownedFields,
  syncState: acceptOneOf(['local', 'pending', 'synced', 'failed']),
  syncFailureReason: acceptOneOf([null, ...SYNC_FAILURE_REASONS]),
};

/** The fields that a catch and its draft have in common. */
const copiedFields = {
  id: isId,
  speciesId: acceptNullOr(acceptText(60)),
  customSpeciesName: acceptNullOr(isName),
  aiConfidence: isReading,
  isReleased: acceptNullOr(isFlag),
  tackleItemId: acceptNullOr(isId),
  lure: acceptNullOr(
    acceptObject<CatchLure>({
      name: isName,
      lureTypeId: acceptOneOf([null, ...LURE_TYPE_IDS]),
      color: isName,
    }),
  ),
  spotId: acceptNullOr(isId),
  timeZone: isTimeZone,
  notes: acceptText(CATCH_LIMITS.maxNotesLength),
  photoKey: acceptNullOr(isPhotoKey),
  shared: isFlag,
  caption: acceptText(CATCH_LIMITS.maxCaptionLength),
  sharedArea: acceptNullOr(acceptObject<Position>({ lat: isLat, lon: isLon }, isRounded)),
};

const isCatch = acceptObject<Catch>(
  {
    ...syncedFields,
    ...copiedFields,
    lengthCm: acceptSize(CATCH_LIMITS.maxLengthCm),
    lengthSource: acceptOneOf([null, ...LENGTH_SOURCES]),
    weightKg: acceptSize(CATCH_LIMITS.maxWeightKg),
    waterTempC: isReading,
    depthM: acceptSize(CATCH_LIMITS.maxDepthM),
    caughtAt: isTime,
    utcOffsetMinutes: acceptInteger(-MAX_UTC_OFFSET_MINUTES, MAX_UTC_OFFSET_MINUTES),
    conditions: acceptObject<ConditionSnapshot>({
      airTempC: isReading,
      waterClarity: acceptOneOf([null, ...CLARITIES]),
      windKph: isReading,
      windDirectionDeg: isReading,
      pressureHpa: isReading,
      pressureTrend: acceptOneOf([null, ...PRESSURE_TRENDS]),
      cloudPct: isReading,
      source: acceptOneOf([null, 'primary', 'nws', 'cache']),
    }),
    mediaKey: acceptNullOr(acceptText(200)),
    lat: acceptNullOr(isLat),
    lon: acceptNullOr(isLon),
    needsConditions: isFlag,
  },
  ({ shared, sharedArea }) => !shared || sharedArea !== null,
);

const isSpot = acceptObject<Spot>(
  {
    ...ownedFields,
    name: acceptText(SPOT_LIMITS.maxNameLength),
    lat: isLat,
    lon: isLon,
    clarity: acceptOneOf(CLARITIES),
    cover: acceptOneOf(COVERS),
    notes: acceptText(SPOT_LIMITS.maxNotesLength),
    createdAt: isTime,
  },
  ({ name }) => name !== '',
);

const isTackleItem = acceptObject<TackleItem>({
  ...syncedFields,
  lureProductId: acceptNullOr(acceptText(200)),
  name: isName,
  lureTypeId: acceptOneOf(LURE_TYPE_IDS),
  color: isName,
  quantity: acceptInteger(0, Number.MAX_SAFE_INTEGER),
  addedAt: isTime,
});

const formFields = {
  ...copiedFields,
  units: acceptOneOf(UNIT_SYSTEMS),
  length: isName,
  weight: isName,
  ounces: isName,
  waterTemp: isName,
  depth: isName,
  isLengthEstimated: isFlag,
  isLengthPredicted: acceptOptional(isFlag),
  caughtAt: acceptNullOr(isTime),
  isTimeChosen: acceptOptional(isFlag),
  position: acceptNullOr(isPosition),
  deviceFix: acceptNullOr(acceptObject({ position: isPosition, time: isTime })),
};

const isDraft = acceptObject<CatchDraft>({
  id: isId,
  updatedAt: isTime,
  values: acceptObject<CatchFormValues>(formFields),
  changedNames: acceptOptional(
    (names) => Array.isArray(names) && names.every(acceptOneOf(Object.keys(formFields))),
  ),
});

const isIdentificationRequest = acceptObject<IdentificationRequest>({
  id: isId,
  mode: acceptOneOf(IDENTIFICATION_MODES),
  photo: acceptObject<StoredPhoto>({
    photoKey: isPhotoKey,
    takenAt: acceptNullOr(isTime),
    timeZone: isTimeZone,
    position: acceptNullOr(isPosition),
  }),
  anglerPosition: acceptNullOr(isPosition),
  createdAt: isTime,
  status: isDefined,
  result: isDefined,
});

const VALIDATORS: Record<BackupKind, Validator> = {
  catches: isCatch,
  spots: isSpot,
  tackleItems: isTackleItem,
  drafts: isDraft,
  identifications: isIdentificationRequest,
};

/** Returns true for a record that every screen can show and that firestore.rules accepts. */
export function isValidRecord<Kind extends BackupKind>(
  kind: Kind,
  value: unknown,
): value is BackupRecordTypes[Kind] {
  return VALIDATORS[kind](value);
}
