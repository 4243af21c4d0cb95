import { getCatchPosition, isEstimatedLength, type Catch, type LengthSource } from '../catches';
import type { Position } from '../position';
import type { StoredRecord } from '../records';
import type { UnitSystem } from '../units';
import { formatMeasurements, type MeasurementTexts } from './measurements';

/** The fields that the form holds in the same form as a catch. */
export type CopiedFields = Pick<
  Catch,
  | 'id'
  | 'speciesId'
  | 'customSpeciesName'
  | 'aiConfidence'
  | 'isReleased'
  | 'tackleItemId'
  | 'lure'
  | 'spotId'
  | 'timeZone'
  | 'notes'
  | 'photoKey'
  | 'shared'
  | 'caption'
  | 'sharedArea'
>;

export interface CatchFormValues extends CopiedFields, MeasurementTexts {
  isLengthEstimated: boolean;
  /** True if the estimate is the model's. A stored draft may lack this field. */
  isLengthPredicted?: boolean;
  /** Null until the angler enters it, for a photo that does not say when it was taken. */
  caughtAt: number | null;
  /** True once the angler has picked caughtAt, which a photo then leaves alone. */
  isTimeChosen?: boolean;
  /** The position recorded by the photo or by the catch being edited. */
  position: Position | null;
  /** Where the phone was while the form was open. It applies only to a catch of about that time. */
  deviceFix: { position: Position; time: number } | null;
}

type FieldName = keyof CatchFormValues;

/** A half-filled form. Its id is that of its catch or request, or else from getNewDraftId. */
export interface CatchDraft extends StoredRecord {
  values: CatchFormValues;
  /** Present in the draft of an edit, whose catch can change before the draft is resumed. */
  changedNames?: FieldName[];
  updatedAt: number;
}

const LENGTH_NAMES: FieldName[] = ['length', 'isLengthEstimated', 'isLengthPredicted'];

/** The fields that are saved with a changed one, so that no concurrent change is mixed with it. */
const DEPENDENT_NAMES: Partial<Record<FieldName, FieldName[]>> = {
  speciesId: ['customSpeciesName', 'aiConfidence', ...LENGTH_NAMES],
  customSpeciesName: ['speciesId', 'aiConfidence', ...LENGTH_NAMES],
  length: LENGTH_NAMES,
};

export function pickCopiedFields(source: CopiedFields): CopiedFields {
  const { id, speciesId, customSpeciesName, aiConfidence, isReleased, tackleItemId, lure } = source;
  const { spotId, timeZone, notes, photoKey, shared, caption, sharedArea } = source;
  return {
    id,
    speciesId,
    customSpeciesName,
    aiConfidence,
    isReleased,
    tackleItemId,
    lure,
    spotId,
    timeZone,
    notes,
    photoKey,
    shared,
    caption,
    sharedArea,
  };
}

export function toLengthFlags(
  lengthSource: LengthSource | null,
): Pick<CatchFormValues, 'isLengthEstimated' | 'isLengthPredicted'> {
  return {
    isLengthEstimated: isEstimatedLength(lengthSource),
    isLengthPredicted: lengthSource === 'predicted',
  };
}

export function getLengthSource(values: CatchFormValues): LengthSource {
  if (!values.isLengthEstimated) return 'measured';
  return values.isLengthPredicted ? 'predicted' : 'estimated';
}

export function toFormValues(record: Catch, units: UnitSystem): CatchFormValues {
  return {
    ...pickCopiedFields(record),
    ...formatMeasurements(record, units),
    ...toLengthFlags(record.lengthSource),
    caughtAt: record.caughtAt,
    position: getCatchPosition(record),
    deviceFix: null,
  };
}

/** Returns the names of the fields that differ from baseValues, and of their dependent fields. */
export function listChangedNames(
  values: CatchFormValues,
  baseValues: CatchFormValues,
): FieldName[] {
  const changedNames = (Object.keys(values) as FieldName[])
    .filter((name) => JSON.stringify(values[name]) !== JSON.stringify(baseValues[name]))
    .flatMap((name) => [name, ...(DEPENDENT_NAMES[name] ?? [])]);
  return [...new Set(changedNames)];
}

function pickFields(values: CatchFormValues, names: FieldName[]): Partial<CatchFormValues> {
  return Object.fromEntries(names.map((name) => [name, values[name]]));
}

export function findChangedFields(
  values: CatchFormValues,
  baseValues: CatchFormValues,
): Partial<CatchFormValues> {
  return pickFields(values, listChangedNames(values, baseValues));
}

/** Returns the form of draft. A field that an edit left alone takes its value from storedValues. */
export function resumeDraft(
  { values, changedNames }: CatchDraft,
  storedValues: CatchFormValues,
): CatchFormValues {
  return changedNames ? { ...storedValues, ...pickFields(values, changedNames) } : values;
}

export function hasSpecies(record: Pick<Catch, 'speciesId' | 'customSpeciesName'>): boolean {
  return record.speciesId !== null || record.customSpeciesName !== null;
}
