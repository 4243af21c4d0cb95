import type { IdentificationRequest } from '../../domain/identificationRequests';
import type { FishIdentification, LureIdentification } from '../../domain/recognition';
import { SAMPLE_POSITION, SAMPLE_TIME_ZONE } from './createSampleRecords';

export const SAMPLE_PHOTO_KEY = 'sample.jpg';

export const SAMPLE_FISH_RESULT: FishIdentification = {
  mode: 'fish',
  candidates: [
    { id: 'walleye', confidence: 0.87 },
    { id: 'sauger', confidence: 0.08 },
    { id: 'yellow-perch', confidence: 0.02 },
  ],
  issue: null,
  length: { lengthCm: 51, minCm: 43, maxCm: 60 },
};

export const SAMPLE_UNSURE_RESULT: FishIdentification = {
  ...SAMPLE_FISH_RESULT,
  candidates: [
    { id: 'walleye', confidence: 0.41 },
    { id: 'sauger', confidence: 0.33 },
    { id: 'yellow-perch', confidence: 0.09 },
  ],
};

export const SAMPLE_LURE_RESULT: LureIdentification = {
  mode: 'lure',
  candidates: [
    { id: 'minnow-jerkbait', confidence: 0.91, lureTypeIds: ['jerkbait', 'floating-minnow'] },
    { id: 'trolling-plug', confidence: 0.05, lureTypeIds: ['trolling-plug'] },
    { id: 'shad-crankbait', confidence: 0.02, lureTypeIds: ['shad-crankbait'] },
  ],
  issue: null,
  colorPatternId: 'firetiger',
  similarProducts: [],
};

/** Returns a queued fish photo with the id "request", with fields applied. */
export function createSampleRequest(
  fields: Partial<IdentificationRequest> = {},
): IdentificationRequest {
  const time = Date.now();
  return {
    id: 'request',
    mode: 'fish',
    photo: {
      photoKey: SAMPLE_PHOTO_KEY,
      takenAt: time,
      timeZone: SAMPLE_TIME_ZONE,
      position: SAMPLE_POSITION,
    },
    anglerPosition: null,
    createdAt: time,
    status: 'queued',
    result: null,
    ...fields,
  };
}
