import { hasSpecies } from '../../domain/catchForm/formValues';
import { applyResultToCatch, localizeIdentification } from '../../domain/catchForm/suggestions';
import type { Catch } from '../../domain/catches';
import {
  getSelectableResult,
  isAwaitingResult,
  type IdentificationRequest,
} from '../../domain/identificationRequests';
import { parseIdentification } from '../../domain/identificationSchema';
import type { Identification } from '../../domain/recognition';
import { MediaRefusedError } from '../media/mediaStore';
import type { RecordCollection } from '../storage/recordCollection';
import type { Services } from '../types';

export interface IdentificationContext extends Pick<
  Services,
  'firebase' | 'mediaStore' | 'photoFiles'
> {
  identifications: RecordCollection<IdentificationRequest>;
  catches: RecordCollection<Catch>;
  signal: AbortSignal;
}

/** Identifies each waiting photo, newest first. Rejects if any of them has to be retried. */
export async function identifyQueuedPhotos(context: IdentificationContext): Promise<void> {
  const { identifications, signal } = context;
  const errors: unknown[] = [];
  await identifications.load();
  for (const request of identifications.getState().records.filter(isAwaitingResult)) {
    // The angler can discard a photo while an earlier one uploads.
    if (!identifications.getState().recordsById.has(request.id)) continue;
    try {
      const result = await identifyPhoto(context, request);
      if (signal.aborted) return;
      await storeResult(context, request, result);
    } catch (error) {
      if (signal.aborted) return;
      errors.push(error);
      await identifications.update(request.id, (stored) => ({ ...stored, status: 'delayed' }));
    }
  }
  if (errors.length > 0) throw errors[0];
}

/** Returns null for a photo that is missing or that the server refuses. */
async function identifyPhoto(
  { firebase, mediaStore, photoFiles, identifications }: IdentificationContext,
  { id, mode, photo, anglerPosition }: IdentificationRequest,
): Promise<Identification | null> {
  if (!photoFiles.hasFile(photo.photoKey)) return null;
  try {
    const key = await mediaStore.put(photoFiles.getUri(photo.photoKey), {
      purpose: 'identification',
    });
    const result = parseIdentification(
      mode,
      await firebase.callFunction('identify', { mode, key }),
    );
    // A camera photo gets its position fix after the upload has started.
    const position = identifications.getState().recordsById.get(id)?.photo.position;
    return result.mode === 'fish'
      ? localizeIdentification(result, position ?? anglerPosition)
      : result;
  } catch (error) {
    if (error instanceof MediaRefusedError) return null;
    throw error;
  }
}

/**
 * A catch that was saved while its photo waited has the id of the request, and takes a confident
 * result unless its photo has changed. If it has no species yet, the request keeps the candidates.
 */
async function storeResult(
  { identifications, catches }: IdentificationContext,
  { id, photo }: IdentificationRequest,
  result: Identification | null,
): Promise<void> {
  await catches.update(id, (record) =>
    result?.mode === 'fish' && record.photoKey === photo.photoKey
      ? applyResultToCatch(record, result)
      : record,
  );
  const savedCatch = catches.getState().recordsById.get(id);
  const hasCandidates = savedCatch?.photoKey === photo.photoKey && getSelectableResult(result);
  if (savedCatch && (hasSpecies(savedCatch) || !hasCandidates)) {
    await identifications.remove(id);
  } else {
    const status = result ? 'identified' : 'refused';
    await identifications.update(id, (request) => ({ ...request, status, result }));
  }
}
