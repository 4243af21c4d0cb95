import {
  buildCatchAt,
  buildCatchOn,
  TIME_ZONES,
  toDayNumber,
} from '../../tests/support/logFactories';
import {
  createFilterSelection,
  filterCatches,
  NO_CATCH_FILTERS,
  resolveFilters,
} from './catchFilters';
import { unifyLureNames } from './lureNames';
import { listPeriods } from './periods';

const applyFilters = (catches, filters) =>
  filterCatches(catches, { ...NO_CATCH_FILTERS, ...filters }, toDayNumber('2026-06-15'));

test.each([
  [{ speciesKey: 'bluegill' }, { speciesId: 'bluegill' }],
  [{ speciesKey: 'custom:pacu' }, { speciesId: null, customSpeciesName: 'Pacu' }],
  [{ lureKey: 'nightcrawler' }, { lure: { name: 'Nightcrawler', lureTypeId: null, color: '' } }],
  [{ spotId: 'spot-1' }, { spotId: 'spot-1' }],
  [{ hasPhoto: true }, { photoKey: 'photo.jpg' }],
])('the filter %j keeps only matching catches', (filters, fields) => {
  const match = buildCatchOn('2026-06-01', fields);

  expect(applyFilters([buildCatchOn('2026-06-02'), match], filters)).toEqual([match]);
});

test('a catch must match every filter', () => {
  expect(
    applyFilters([buildCatchOn('2026-06-01')], { speciesKey: 'walleye', hasPhoto: true }),
  ).toEqual([]);
});

test('the last 7 days are today and the six days before', () => {
  const catches = ['2026-06-15', '2026-06-09', '2026-06-08'].map((date) => buildCatchOn(date));

  expect(applyFilters(catches, { period: { kind: 'lastDays', dayCount: 7 } })).toEqual(
    catches.slice(0, 2),
  );
});

describe.each(TIME_ZONES)('in %s', (timeZone) => {
  const catches = [
    '2026-01-01T00:00',
    '2025-12-31T23:59',
    '2025-12-01T00:00',
    '2025-11-30T23:59',
  ].map((localTime) => buildCatchAt(localTime, { timeZone }));

  test('a month runs between local midnights', () => {
    expect(
      applyFilters(catches, { period: { kind: 'month', year: 2025, monthIndex: 11 } }),
    ).toEqual(catches.slice(1, 3));
  });

  test('a year ends at local midnight', () => {
    expect(applyFilters(catches, { period: { kind: 'year', year: 2025 } })).toEqual(
      catches.slice(1),
    );
  });
});

test('offers only the years and months that have catches', () => {
  const periods = listPeriods(
    ['2026-06-15', '2026-01-02', '2024-12-31'].map((date) => buildCatchOn(date)),
  );

  expect(periods.filter(({ kind }) => kind !== 'lastDays')).toEqual([
    { kind: 'year', year: 2026 },
    { kind: 'month', year: 2026, monthIndex: 5 },
    { kind: 'month', year: 2026, monthIndex: 0 },
    { kind: 'year', year: 2024 },
    { kind: 'month', year: 2024, monthIndex: 11 },
  ]);
});

describe('resolveFilters', () => {
  const lure = { name: 'Jig', lureTypeId: 'jig-head', color: '' };
  const catches = [buildCatchOn('2026-06-01', { tackleItemId: 'tackle-1', lure })];
  const renamedCatches = unifyLureNames(catches, [{ id: 'tackle-1', name: 'Lucky jig' }]);

  function resolveAfterChange(filters, catchesBefore, catchesAfter, spotsById = new Map()) {
    const selection = createFilterSelection({ ...NO_CATCH_FILTERS, ...filters }, catchesBefore);
    return resolveFilters(selection, catchesAfter, spotsById);
  }

  test('follows a lure to its new name', () => {
    expect(resolveAfterChange({ lureKey: 'jig' }, catches, renamedCatches).lureKey).toBe(
      'lucky jig',
    );
  });

  test('follows a deleted lure to the name that its catches store', () => {
    expect(resolveAfterChange({ lureKey: 'lucky jig' }, renamedCatches, catches).lureKey).toBe(
      'jig',
    );
  });

  test('keeps a lure that has no tackle item', () => {
    expect(resolveAfterChange({ lureKey: 'worm' }, catches, renamedCatches).lureKey).toBe('worm');
  });

  test('keeps a saved spot', () => {
    const spotsById = new Map([['spot-1', {}]]);

    expect(resolveAfterChange({ spotId: 'spot-1' }, [], [], spotsById).spotId).toBe('spot-1');
  });

  test('drops a deleted spot', () => {
    expect(resolveAfterChange({ spotId: 'spot-1' }, [], []).spotId).toBeNull();
  });
});
