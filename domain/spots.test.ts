import {
  DEFAULT_SPOT_DETAILS,
  editSpot,
  filterSpots,
  findSpotAt,
  spotDetailsSchema,
} from './spots';

function validateName(name) {
  return spotDetailsSchema.validateSync({ ...DEFAULT_SPOT_DETAILS, name }).name;
}

test('a name of 40 characters is accepted without its surrounding spaces', () => {
  expect(validateName(` ${'x'.repeat(40)} `)).toBe('x'.repeat(40));
});

test.each([
  ['   ', 'nameMissing'],
  ['x'.repeat(41), 'nameTooLong'],
])('the name "%s" fails with %s', (name, code) => {
  expect(() => validateName(name)).toThrow(code);
});

test('findSpotAt returns the nearer of two spots', () => {
  const spots = [
    { id: 'far', lat: 45.001, lon: -93 },
    { id: 'near', lat: 45.0002, lon: -93 },
  ];

  expect(findSpotAt(spots, { lat: 45, lon: -93 }).id).toBe('near');
});

test('findSpotAt ignores a spot 220 m away', () => {
  expect(findSpotAt([{ lat: 45.002, lon: -93 }], { lat: 45, lon: -93 })).toBeUndefined();
});

test('an edit increases updatedAt after the clock was set back', () => {
  expect(editSpot({ updatedAt: 500 }, { name: 'Point' }, 100).updatedAt).toBe(501);
});

test('the filter matches names and notes in any letter case', () => {
  const spots = [
    { name: 'Walleye reef', notes: '' },
    { name: 'Point', notes: 'walleye at dusk' },
    { name: 'Docks', notes: '' },
  ];
  expect(filterSpots(spots, ' WALL')).toEqual(spots.slice(0, 2));
});
