import { createSampleRecords, SAMPLE_POSITION } from '../../dev/seed/createSampleRecords';
import { CATCH_TIME } from '../../tests/support/buildCatchRecord';
import { prefillCatchForm } from './prefill';

const { catches, spots, tackleItems } = createSampleRecords(1, 'guest', CATCH_TIME);
const [lastCatch] = catches;
const context = {
  id: 'new',
  time: CATCH_TIME,
  timeZone: 'America/Chicago',
  units: 'metric',
  anglerPosition: SAMPLE_POSITION,
  catches,
  spots,
  tackleItemsById: new Map(tackleItems.map((item) => [item.id, item])),
};

test('starts with the last spot and lure', () => {
  const { spotId, tackleItemId } = lastCatch;

  expect(prefillCatchForm({}, context)).toMatchObject({ spotId, tackleItemId, speciesId: null });
});

test('starts with the last bait, which has no tackle item', () => {
  const lure = { name: 'Worm', lureTypeId: null, color: '' };
  const baitCatch = { ...lastCatch, tackleItemId: null, lure };

  expect(prefillCatchForm({}, { ...context, catches: [baitCatch] }).lure).toEqual(lure);
});

test('omits a last lure that was deleted from the tackle box', () => {
  expect(prefillCatchForm({}, { ...context, tackleItemsById: new Map() }).lure).toBeNull();
});

test('omits the last spot when the angler is far from it', () => {
  expect(
    prefillCatchForm({}, { ...context, anglerPosition: { lat: 28, lon: -82.5 } }).spotId,
  ).toBeNull();
});

test('repeats the species of a catch, but not its size', () => {
  expect(prefillCatchForm({ repeatId: lastCatch.id }, context)).toMatchObject({
    speciesId: lastCatch.speciesId,
    length: '',
    weight: '',
  });
});

test('assumes no time, position or spot for a photo without metadata', () => {
  const photo = { photoKey: 'a.jpg', takenAt: null, timeZone: 'UTC', position: null };

  expect(prefillCatchForm({ photo }, context)).toMatchObject({
    caughtAt: null,
    position: null,
    spotId: null,
  });
});
