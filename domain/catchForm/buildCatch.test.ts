import { createSampleRecords } from '../../dev/seed/createSampleRecords';
import { buildCatchRecord, CATCH_TIME } from '../../tests/support/buildCatchRecord';
import { UNKNOWN_CONDITIONS } from '../conditions';
import { roundPosition } from '../position';
import { HOUR_MS } from '../time';
import { UNKNOWN_TIME_OF_DAY_MS } from '../transfer/unknownTime';
import { buildCatch } from './buildCatch';
import { toFormValues } from './formValues';

const { catches, spots } = createSampleRecords(1, 'guest', CATCH_TIME);
const storedCatch = {
  ...catches[0],
  lengthCm: 47.123_456,
  photoKey: 'a.jpg',
  mediaKey: 'ana:a.jpg',
};
const context = {
  userId: 'guest',
  time: CATCH_TIME,
  spotsById: new Map(spots.map((spot) => [spot.id, spot])),
};
const deviceFix = { position: { lat: 44.9731, lon: -93.2654 }, time: CATCH_TIME };

function buildNewCatch(changes, units = 'imperial') {
  return buildCatch({ ...toFormValues(buildCatchRecord(), units), ...changes }, context);
}

function editCatch(changes, units = 'imperial') {
  return buildCatch(
    { ...toFormValues(storedCatch, units), ...changes },
    { ...context, existingCatch: storedCatch },
  );
}

test('reads the weight "3,5" kg as 3.5 kg', () => {
  expect(buildNewCatch({ weight: '3,5' }, 'metric').weightKg).toBe(3.5);
});

test.each(['18 1/2', '18½'])('reads the length "%s" inches as 46.99 cm', (length) => {
  expect(buildNewCatch({ length }).lengthCm).toBeCloseTo(46.99, 10);
});

test('adds pounds and ounces', () => {
  expect(buildNewCatch({ weight: '3', ounces: '8' }).weightKg).toBeCloseTo(1.5876, 4);
});

test.each(['imperial', 'metric'])('editing the notes in %s units changes nothing else', (units) => {
  expect(editCatch({ notes: 'Edited' }, units)).toEqual({
    ...storedCatch,
    notes: 'Edited',
    updatedAt: CATCH_TIME,
  });
});

test('editing the time clears the weather and requests it for the new time', () => {
  expect(editCatch({ caughtAt: storedCatch.caughtAt - HOUR_MS })).toMatchObject({
    conditions: { airTempC: null, source: null, waterClarity: storedCatch.conditions.waterClarity },
    needsConditions: true,
  });
});

test('giving a spot to a catch with no time of day requests no weather', () => {
  const existingCatch = buildCatchRecord({ caughtAt: UNKNOWN_TIME_OF_DAY_MS, timeZone: 'UTC' });
  const values = { ...toFormValues(existingCatch, 'imperial'), spotId: spots[0].id };

  expect(buildCatch(values, { ...context, existingCatch }).needsConditions).toBe(false);
});

test('replacing the photo clears its media key', () => {
  expect(editCatch({ photoKey: 'b.jpg' }).mediaKey).toBeNull();
});

test('a chosen spot gives the position and the clarity', () => {
  const { id, lat, lon, clarity } = spots[3];

  expect(buildNewCatch({ spotId: id, deviceFix })).toMatchObject({
    lat,
    lon,
    conditions: { waterClarity: clarity },
  });
});

test('a spot deleted since the draft was written is dropped', () => {
  expect(buildNewCatch({ spotId: 'deleted' }).spotId).toBeNull();
});

test('the position of the phone applies to a catch made now', () => {
  expect(buildNewCatch({ deviceFix })).toMatchObject(deviceFix.position);
});

test('the position of the phone does not apply to a catch made hours ago', () => {
  expect(buildNewCatch({ deviceFix, caughtAt: CATCH_TIME - 3 * HOUR_MS }).lat).toBeNull();
});

test('the shared area is the position rounded to 0.1°', () => {
  expect(buildNewCatch({ deviceFix, shared: true }).sharedArea).toEqual({ lat: 45, lon: -93.3 });
});

test('editing the notes keeps a shared area that was chosen on another phone', () => {
  const sharedArea = { lat: 46.8, lon: -92.1 };
  const existingCatch = { ...storedCatch, shared: true, sharedArea };
  const values = { ...toFormValues(existingCatch, 'imperial'), notes: 'Edited' };

  expect(buildCatch(values, { ...context, existingCatch }).sharedArea).toEqual(sharedArea);
});

test('choosing another spot replaces the shared area', () => {
  const changes = { shared: true, sharedArea: { lat: 46.8, lon: -92.1 }, spotId: spots[3].id };

  expect(editCatch(changes).sharedArea).toEqual(roundPosition(spots[3]));
});

test('removing the spot removes the position and conditions that came from it', () => {
  expect(editCatch({ spotId: null })).toMatchObject({
    lat: null,
    lon: null,
    conditions: UNKNOWN_CONDITIONS,
  });
});

test('removing the spot keeps a position that differs from it', () => {
  const existingCatch = { ...storedCatch, ...deviceFix.position };
  const values = { ...toFormValues(existingCatch, 'imperial'), spotId: null };

  expect(buildCatch(values, { ...context, existingCatch })).toMatchObject(deviceFix.position);
});

test('removing the spot keeps imported weather', () => {
  const existingCatch = { ...storedCatch, conditions: { ...UNKNOWN_CONDITIONS, airTempC: 21 } };
  const values = { ...toFormValues(existingCatch, 'imperial'), spotId: null };

  expect(buildCatch(values, { ...context, existingCatch }).conditions.airTempC).toBe(21);
});
