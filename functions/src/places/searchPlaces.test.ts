import { findNearbyPlaces } from './findNearbyPlaces';
import { readPlaceIndex } from './placeIndex';
import { MAX_RESULT_COUNT, searchPlaces } from './searchPlaces';

const MINNEAPOLIS = { lat: 45, lon: -93.3 };
const index = readPlaceIndex('functions/data/places.v8.br');

function searchLabels(query, origin = null) {
  return searchPlaces(index, query, origin).map(({ name, areaName }) => `${name}, ${areaName}`);
}

test('"minnetonka" finds the town and the lake', () => {
  expect(searchLabels('minnetonka').slice(0, 2)).toEqual([
    'Minnetonka, Minnesota',
    'Lake Minnetonka, Hennepin County, Minnesota',
  ]);
});

test.each([
  ['lake of the woods', 'Lake of the Woods, Lake of the Woods County, Minnesota'],
  ['sao paulo', 'São Paulo, Brazil'],
  ['tromso', 'Tromsø, Norway'],
  ['okeecho', 'Lake Okeechobee, Palm Beach County, Florida'],
  ['lake wapogasset', 'Wapogasset Lake, Polk County, Wisconsin'],
  ['lake sam rayburn', 'Sam Rayburn Reservoir, Angelina County, Texas'],
  ['st. paul', 'Saint Paul, Minnesota'],
  ['lake michigan', 'Lake Michigan, Mason County, Michigan'],
  ['Paris, TX', 'Paris, Texas'],
  ['mud lake aitkin minnesota', 'Mud Lake, Aitkin County, Minnesota'],
])('"%s" finds %s first', (query, expected) => {
  expect(searchLabels(query, MINNEAPOLIS)[0]).toBe(expected);
});

test.each([
  ['london england', 'London, England'],
  ['perth scotland', 'Perth, Scotland'],
  ['cardiff uk', 'Cardiff, Wales'],
])('"%s" finds the British town %s first', (query, expected) => {
  expect(searchLabels(query)[0]).toBe(expected);
});

test('a large lake named without one of its words precedes small lakes of that exact name', () => {
  expect(searchLabels('lake lanier')[0]).toBe('Lake Sidney Lanier, Forsyth County, Georgia');
});

test('a town precedes a large lake that has its one-word name as a part', () => {
  expect(searchLabels('bend')[0]).toBe('Bend, Oregon');
});

test('a result has the position of its place', () => {
  expect(searchPlaces(index, 'lake minnetonka', null)[0]).toMatchObject({
    kind: 'lake',
    lat: 44.942,
    lon: -93.55,
  });
});

test('among lakes of one name, a nearby one is first', () => {
  expect(searchLabels('mud lake', { lat: 47.6, lon: -122.3 })[0]).toMatch(
    /^Mud Lake, \w+ County, Washington$/,
  );
});

test('a common word returns a limited number of results', () => {
  expect(searchLabels('lake')).toHaveLength(MAX_RESULT_COUNT);
});

test.each(['zzqqxx', '((*', 'a b', '🎣🎣'])('"%s" finds nothing', (query) => {
  expect(searchLabels(query)).toEqual([]);
});

test('the places near Wayzata start with Lake Minnetonka', () => {
  expect(findNearbyPlaces(index.table, { lat: 44.9, lon: -93.6 })[0].name).toBe('Lake Minnetonka');
});

test('no place is near the middle of the Pacific', () => {
  expect(findNearbyPlaces(index.table, { lat: 30, lon: -150 })).toEqual([]);
});
