import { listSpecies } from '../../tests/support/weatherFactories';
import { HOUR_MS } from '../time';
import {
  calculateTemperatureFit,
  calculateTimeOfDayFit,
  pickTopSpecies,
  scoreSpecies,
} from './speciesScore';

const SPECIES = {
  ...listSpecies('largemouth-bass')[0],
  tempRangeC: [18, 27],
  preferredClarity: ['stained'],
  seasonFit: { winter: 0, spring: 0.33, summer: 1, fall: 1 },
};

const IDEAL_CONDITIONS = {
  time: 0,
  season: 'summer',
  waterTempC: 22,
  nearestSunEvent: { kind: 'sunrise', time: 0 },
  clarity: 'stained',
  pressureTrend: 'falling',
};

test.each([
  [18, 1],
  [27, 1],
  [14, 0.5],
  [33, 0.25],
  [10, 0],
  [40, 0],
])('%d °C has a fit of %d to 18–27 °C', (waterTempC, expectedFit) => {
  expect(calculateTemperatureFit(waterTempC, [18, 27])).toBe(expectedFit);
});

test.each([
  [-1, 1],
  [1, 1],
  [2.5, 0.5],
  [-4, 0],
  [6, 0],
])('%d hours from sunset has a fit of %d', (hourOffset, expectedFit) => {
  expect(calculateTimeOfDayFit(hourOffset * HOUR_MS, { kind: 'sunset', time: 0 })).toBe(
    expectedFit,
  );
});

test.each([
  [{}, 100],
  [{ waterTempC: 5 }, 60],
  [{ season: 'winter' }, 80],
  [{ time: 5 * HOUR_MS }, 85],
  [{ clarity: 'muddy' }, 85],
  [{ pressureTrend: 'steady' }, 95],
  [{ pressureTrend: 'rising' }, 90],
])('ideal conditions with the change %j score %i', (change, expectedScore) => {
  expect(scoreSpecies(SPECIES, { ...IDEAL_CONDITIONS, ...change }).score).toBe(expectedScore);
});

test.each([
  ['waterTempC', 80],
  ['clarity', 93],
  ['pressureTrend', 95],
])('an unknown %s earns half of its points', (field, expectedScore) => {
  expect(scoreSpecies(SPECIES, { ...IDEAL_CONDITIONS, [field]: null }).score).toBe(expectedScore);
});

test('rounds the score', () => {
  expect(scoreSpecies(SPECIES, { ...IDEAL_CONDITIONS, season: 'spring' }).score).toBe(87);
});

test('picks the five best species in descending order', () => {
  const speciesList = [26, 23, 28, 22, 25, 24].map((minTempC) => ({
    ...SPECIES,
    tempRangeC: [minTempC, 30],
  }));
  expect(pickTopSpecies(speciesList, IDEAL_CONDITIONS).map(({ score }) => score)).toEqual([
    100, 95, 90, 85, 80,
  ]);
});

test('ranks the more common species first in a tie', () => {
  const speciesList = ['epic', 'common'].map((rarity) => ({ ...SPECIES, rarity }));
  expect(pickTopSpecies(speciesList, IDEAL_CONDITIONS)[0].species.rarity).toBe('common');
});

test('does not pick any species that is marked as a filter feeder', () => {
  const [walleye] = listSpecies('walleye');

  expect(pickTopSpecies([{ ...walleye, isFilterFeeder: true }], IDEAL_CONDITIONS)).toEqual([]);
});

test('does not pick a paddlefish, which takes no lure or bait', () => {
  expect(pickTopSpecies(listSpecies('paddlefish'), IDEAL_CONDITIONS)).toEqual([]);
});
