import type { StoredPhoto } from './photos';
import type { Position } from './position';
import type { FishIdentification, Identification, IdentificationMode } from './recognition';
import type { StoredRecord } from './records';

/** A photo submitted for identification. It is stored until its result is used or discarded. */
export interface IdentificationRequest extends StoredRecord {
  mode: IdentificationMode;
  photo: StoredPhoto;
  /** Ranks species on the phone when the photo has no position. It is never sent. */
  anglerPosition: Position | null;
  createdAt: number;
  /** "delayed" is queued after a failed attempt; "refused" is a file that the server rejects. */
  status: 'queued' | 'delayed' | 'identified' | 'refused';
  result: Identification | null;
}

export function isAwaitingResult({ status }: IdentificationRequest): boolean {
  return status === 'queued' || status === 'delayed';
}

/** Returns result if it has species for the angler to choose from, confident or not. */
export function getSelectableResult(result: Identification | null): FishIdentification | null {
  return result?.mode === 'fish' && result.issue === null ? result : null;
}
