import { getColorPattern } from '../../data/colorPatterns';
import { SPECIES } from '../../data/species';
import { listSpecies } from '../../tests/support/weatherFactories';
import { CLARITIES, COVERS } from '../water';
import { recommendLures } from './recommendLures';

function recommendFor(fields) {
  const speciesList = listSpecies('largemouth-bass', 'northern-pike', 'walleye', 'bluegill');
  return recommendLures({
    speciesList,
    clarity: null,
    cover: null,
    waterTempC: 20,
    isLowLight: false,
    isWindy: false,
    ...fields,
  });
}

const listTypeIds = (fields) => recommendFor(fields).map(({ lureType }) => lureType.id);

test('no combination of species, clarity, cover and temperature gives an empty list', () => {
  const waters = CLARITIES.flatMap((clarity) =>
    COVERS.flatMap((cover) => [null, 0, 25].map((waterTempC) => ({ clarity, cover, waterTempC }))),
  );
  const speciesWithoutLures = SPECIES.filter((species) =>
    waters.some((water) => recommendFor({ ...water, speciesList: [species] }).length === 0),
  );
  expect(speciesWithoutLures.map(({ id }) => id)).toEqual([]);
});

test('recommends only lures that catch a target species', () => {
  const speciesList = listSpecies('rainbow-trout');
  expect(recommendFor({ speciesList }).map((lure) => lure.speciesList)).toEqual(
    Array(4).fill(speciesList),
  );
});

test.each([
  ['clear', 'natural'],
  ['muddy', 'bright'],
])('%s water gets %s colours', (clarity, expectedTone) => {
  const tones = recommendFor({ clarity }).map(
    ({ colorPatternId }) => getColorPattern(colorPatternId).tone,
  );
  expect(new Set(tones)).toEqual(new Set([expectedTone]));
});

test('muddy water gets a noisy lure', () => {
  expect(recommendFor({ clarity: 'muddy' }).flatMap(({ reasons }) => reasons)).toContain('noisy');
});

test.each(COVERS)('clarity changes the lure types in %s cover', (cover) => {
  expect(listTypeIds({ cover, clarity: 'muddy' })).not.toEqual(
    listTypeIds({ cover, clarity: 'clear' }),
  );
});

test.each(['weedy', 'wood'])('%s cover gets only weedless lures', (cover) => {
  const lures = CLARITIES.flatMap((clarity) => recommendFor({ clarity, cover }));
  expect(lures.filter(({ lureType }) => !lureType.isWeedless)).toEqual([]);
});

test('advises fishing the edge when a species has no weedless lure', () => {
  const [lure] = recommendFor({
    speciesList: [{ id: 'test-fish', bestLureTypeIds: ['crankbait'] }],
    cover: 'weedy',
  });
  expect(lure.reasons).toContain('edge');
});

test.each([
  [0, true],
  [8, false],
  [null, false],
])('at %s °C an ice lure is recommended: %s', (waterTempC, isExpected) => {
  expect(
    listTypeIds({ speciesList: listSpecies('yellow-perch'), waterTempC }).includes('ice-jig'),
  ).toBe(isExpected);
});

test('cold water gets no surface lure', () => {
  const lures = recommendFor({ waterTempC: 6, clarity: 'muddy', cover: 'weedy', isLowLight: true });
  expect(lures.map(({ lureType }) => lureType.depth)).not.toContain('surface');
});

test.each(COVERS.filter((cover) => !['weedy', 'wood'].includes(cover)))(
  'near freezing, the first lure in %s cover can be fished through ice',
  (cover) => {
    const firstLures = CLARITIES.map(
      (clarity) => recommendFor({ waterTempC: 0, clarity, cover })[0],
    );
    expect(firstLures.filter(({ reasons }) => !reasons.includes('ice'))).toEqual([]);
  },
);

test.each(['weedy', 'wood'])('near freezing, %s cover gets only weedless lures', (cover) => {
  const lures = recommendFor({ waterTempC: 0, cover });
  expect(lures.filter(({ lureType }) => !lureType.isWeedless)).toEqual([]);
});

test('near freezing, each lure is either for ice or for ice-free water', () => {
  const iceReasons = recommendFor({ waterTempC: 0, cover: 'docks' }).map(({ reasons }) =>
    reasons.filter((reason) => reason === 'ice' || reason === 'iceFree'),
  );
  expect(iceReasons).toEqual([['ice'], ['ice'], ['iceFree'], ['iceFree']]);
});
