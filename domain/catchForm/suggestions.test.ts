import { buildCatchRecord, CATCH_TIME } from '../../tests/support/buildCatchRecord';
import { buildCatch } from './buildCatch';
import { toFormValues, toLengthFlags } from './formValues';
import {
  applyResultToCatch,
  applyResultToForm,
  isEstimateObsolete,
  localizeIdentification,
} from './suggestions';

const result = {
  mode: 'fish',
  candidates: [
    { id: 'zander', confidence: 0.55 },
    { id: 'walleye', confidence: 0.4 },
  ],
  issue: null,
  length: { lengthCm: 50.8, minCm: 42, maxCm: 60 },
};
const unnamedCatch = buildCatchRecord({ speciesId: null });

test('ranks walleye above zander in Minnesota', () => {
  expect(localizeIdentification(result, { lat: 45, lon: -93.3 }).candidates[0].id).toBe('walleye');
});

test('fills an empty form with the species and an estimated length', () => {
  expect(applyResultToForm(toFormValues(unnamedCatch, 'imperial'), result)).toMatchObject({
    speciesId: 'zander',
    length: '20',
    isLengthEstimated: true,
  });
});

test('fills nothing from a blurry photo', () => {
  expect(applyResultToCatch(unnamedCatch, { ...result, issue: 'blurry' })).toBe(unnamedCatch);
});

test('keeps the species that the angler chose', () => {
  const record = buildCatchRecord({ speciesId: 'sauger' });

  expect(applyResultToCatch(record, result)).toBe(record);
});

test('keeps the length that the angler measured', () => {
  const record = { ...unnamedCatch, lengthCm: 44, lengthSource: 'measured' };

  expect(applyResultToCatch(record, result)).toMatchObject({
    speciesId: 'zander',
    lengthCm: 44,
    lengthSource: 'measured',
  });
});

describe('the estimated length in a form', () => {
  const values = applyResultToForm(toFormValues(unnamedCatch, 'imperial'), result);

  test('is obsolete for a species outside the candidates', () => {
    expect(isEstimateObsolete(values, result, 'bluegill')).toBe(true);
  });

  test('holds for another candidate', () => {
    expect(isEstimateObsolete(values, result, 'walleye')).toBe(false);
  });

  test('holds for any species once it was measured on the photo', () => {
    const measuredValues = { ...values, ...toLengthFlags('estimated') };

    expect(isEstimateObsolete(measuredValues, result, 'bluegill')).toBe(false);
  });
});

describe('the length of a saved catch', () => {
  const context = { userId: 'guest', time: CATCH_TIME, spotsById: new Map() };
  const identifiedCatch = applyResultToCatch(unnamedCatch, result);
  const isObsoleteFor = (record, speciesId) =>
    isEstimateObsolete(toFormValues(record, 'metric'), null, speciesId);

  test('is obsolete for another species if the model filled it in the form', () => {
    const values = applyResultToForm(toFormValues(unnamedCatch, 'imperial'), result);

    expect(isObsoleteFor(buildCatch(values, context), 'bluegill')).toBe(true);
  });

  test('is obsolete for another species if the model filled it after the save', () => {
    expect(isObsoleteFor(identifiedCatch, 'bluegill')).toBe(true);
  });

  test('holds when the same species is chosen again', () => {
    expect(isObsoleteFor(identifiedCatch, 'zander')).toBe(false);
  });

  test.each(['measured', 'estimated'])('holds if its lengthSource is %s', (lengthSource) => {
    expect(isObsoleteFor({ ...identifiedCatch, lengthSource }, 'bluegill')).toBe(false);
  });
});

test('a late result loses the sync to an edit that another phone made after the save', () => {
  const otherEditTime = unnamedCatch.updatedAt + 1000;

  expect(applyResultToCatch(unnamedCatch, result).updatedAt).toBeLessThan(otherEditTime);
});
