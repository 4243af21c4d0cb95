import { findSpecies, findSpeciesAt } from '../data/species';
import { occursAt } from './regions';

const CITIES = {
  Atlanta: { lat: 33.75, lon: -84.39 },
  Banff: { lat: 51.18, lon: -115.57 },
  Calgary: { lat: 51.05, lon: -114.07 },
  Chicago: { lat: 41.88, lon: -87.63 },
  Dallas: { lat: 32.78, lon: -96.8 },
  Denver: { lat: 39.74, lon: -104.99 },
  'Key West': { lat: 24.56, lon: -81.78 },
  London: { lat: 51.51, lon: -0.13 },
  Madrid: { lat: 40.42, lon: -3.7 },
  Miami: { lat: 25.76, lon: -80.19 },
  Minneapolis: { lat: 44.98, lon: -93.27 },
  Prague: { lat: 50.08, lon: 14.44 },
  Saskatoon: { lat: 52.13, lon: -106.67 },
  Seattle: { lat: 47.61, lon: -122.33 },
  Tampa: { lat: 27.95, lon: -82.46 },
  Terrace: { lat: 54.52, lon: -128.6 },
  Tromsø: { lat: 69.65, lon: 18.96 },
  Winnipeg: { lat: 49.9, lon: -97.14 },
};

test.each([
  ['walleye', 'Minneapolis'],
  ['largemouth-bass', 'Tampa'],
  ['red-drum', 'Tampa'],
  ['peacock-bass', 'Miami'],
  ['chinook-salmon', 'Chicago'],
  ['lingcod', 'Seattle'],
  ['cutthroat-trout', 'Denver'],
  ['roach', 'London'],
  ['tarpon', 'Key West'],
  ['brown-trout', 'Calgary'],
  ['walleye', 'Saskatoon'],
  ['channel-catfish', 'Winnipeg'],
  ['arctic-char', 'Tromsø'],
])('%s occurs in %s', (speciesId, city) => {
  expect(occursAt(findSpecies(speciesId), CITIES[city])).toBe(true);
});

test.each([
  ['zander', 'Minneapolis'],
  ['chinook-salmon', 'Minneapolis'],
  ['walleye', 'Tampa'],
  ['tarpon', 'Seattle'],
  ['largemouth-bass', 'London'],
  ['bluegill', 'London'],
  ['bluegill', 'Key West'],
  ['bluegill', 'Banff'],
  ['flathead-catfish', 'Calgary'],
  ['largemouth-bass', 'Saskatoon'],
  ['channel-catfish', 'Terrace'],
  ['tench', 'Tromsø'],
])('%s does not occur in %s', (speciesId, city) => {
  expect(occursAt(findSpecies(speciesId), CITIES[city])).toBe(false);
});

test.each(['Minneapolis', 'Atlanta', 'Dallas', 'Denver', 'Madrid', 'Prague'])(
  'inland %s has no saltwater species',
  (city) => {
    expect(
      findSpeciesAt(CITIES[city]).filter(({ habitats }) => !habitats.includes('fresh')),
    ).toEqual([]);
  },
);

test('the open Gulf of Mexico has no freshwater species', () => {
  expect(
    findSpeciesAt({ lat: 28.3, lon: -90 }).filter(({ habitats }) => !habitats.includes('salt')),
  ).toEqual([]);
});

test('São Paulo, outside every region, has no species', () => {
  expect(findSpeciesAt({ lat: -23.55, lon: -46.63 })).toEqual([]);
});

test('regions leave no gap in the interior of North America', () => {
  const sparsePositions = [];
  for (let lat = 32.25; lat < 60; lat += 0.5) {
    for (let lon = -120.25; lon < -76; lon += 0.5) {
      if (findSpeciesAt({ lat, lon }).length < 5) sparsePositions.push({ lat, lon });
    }
  }

  expect(sparsePositions).toEqual([]);
});
