import { buildCatches } from '../../tests/support/logFactories';
import { NO_CATCH_FILTERS } from '../log/catchFilters';
import { listFindings } from './findings';
import { listUnfilteredTraits } from './traits';

const CONTEXT = { units: 'imperial', spotsById: new Map() };
const onLure = (lureTypeId) => ({ lure: { name: lureTypeId, lureTypeId, color: '' } });

function buildOnLures(counts) {
  const lureTypeIds = ['jig-head', 'crankbait', 'popper'];
  return counts.flatMap((count, index) => buildCatches(count, onLure(lureTypeIds[index])));
}

const listTraits = (catches) => listFindings(catches, CONTEXT).map(({ trait }) => trait);

test('combines the time of day and the lure into one finding with its counts', () => {
  const catches = [
    ...buildCatches(9, onLure('jig-head'), '2026-06-15T21:00'),
    ...buildCatches(3, onLure('crankbait')),
  ];

  expect(listFindings(catches, CONTEXT)).toEqual([
    {
      trait: 'dayPartAndLureType',
      example: catches[0],
      matchCount: 9,
      knownCount: 12,
      unknownCount: 0,
    },
  ]);
});

test('four catches of each of two species are too few for any claim', () => {
  expect(
    listFindings([...buildCatches(4), ...buildCatches(4, { speciesId: 'bluegill' })], CONTEXT),
  ).toBeNull();
});

test.each([[[3, 2]], [[51, 49]], [[40, 20, 20]]])('lure counts of %j are no pattern', (counts) => {
  expect(listTraits(buildOnLures(counts))).toEqual(['dayPart']);
});

test('a trait that is known for only four catches gives no claim', () => {
  expect(listTraits([...buildCatches(4, { depthM: 4 }), ...buildCatches(20)])).not.toContain(
    'depth',
  );
});

test('catches with an unknown trait are counted separately', () => {
  const findings = listFindings([...buildCatches(6, { depthM: 4 }), ...buildCatches(20)], CONTEXT);

  expect(findings.find(({ trait }) => trait === 'depth')).toMatchObject({
    matchCount: 6,
    knownCount: 6,
    unknownCount: 20,
  });
});

test('catches imported without a time give no claim about the time of day', () => {
  const catches = buildCatches(6, onLure('jig-head'), '2026-06-15T12:00:00.001');

  expect(listTraits(catches)).toEqual(['lureType']);
});

test('a deleted spot gives no claim', () => {
  expect(listTraits(buildCatches(6, { spotId: 'deleted-spot' }))).not.toContain('spot');
});

test.each([
  [{ lureKey: 'jig-head' }, ['dayPart', 'spot']],
  [{ spotId: 'spot-1' }, ['dayPartAndLureType']],
])('the filter %j gives no claim about its own value', (filters, expectedTraits) => {
  const catches = buildCatches(6, { ...onLure('jig-head'), spotId: 'spot-1' });
  const context = { ...CONTEXT, spotsById: new Map([['spot-1', {}]]) };
  const traits = listUnfilteredTraits({ ...NO_CATCH_FILTERS, ...filters });

  expect(listFindings(catches, context, traits).map(({ trait }) => trait)).toEqual(expectedTraits);
});

test('each species gets one finding before any gets a second', () => {
  const catches = [
    ...buildCatches(9, { depthM: 4 }),
    ...buildCatches(5, { speciesId: 'bluegill' }),
  ];

  expect(listFindings(catches, CONTEXT).map(({ example }) => example.speciesId)).toEqual([
    'walleye',
    'bluegill',
    'walleye',
  ]);
});
