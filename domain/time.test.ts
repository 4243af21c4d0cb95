import fc from 'fast-check';

import { TIME_ZONES, toDayNumber } from '../tests/support/logFactories';
import {
  DAY_MS,
  fromWallClockTime,
  getDayNumber,
  getUtcOffsetMinutes,
  toWallClockDate,
} from './time';

fc.configureGlobal({ seed: 53, numRuns: 500 });

const anyTime = fc.integer({ min: Date.UTC(1990, 0), max: Date.UTC(2035, 0) });
const anyTimeZone = fc.constantFrom(...TIME_ZONES);

function readWallClock(time, timeZone) {
  return toWallClockDate(time, getUtcOffsetMinutes(time, timeZone));
}

test.each([
  ['America/Denver', '2026-03-08T08:59Z', -420],
  ['America/Denver', '2026-03-08T09:00Z', -360],
  ['Europe/London', '2026-01-15T00:10Z', 0],
  ['Asia/Kathmandu', '2026-06-15T12:00Z', 345],
  ['Pacific/Kiritimati', '2026-12-31T10:00Z', 840],
  ['-05:00', '2026-06-15T12:00Z', -300],
  ['+05:30', '2026-06-15T12:00Z', 330],
])('the offset of %s at %s is %d minutes', (timeZone, isoTime, expected) => {
  expect(getUtcOffsetMinutes(Date.parse(isoTime), timeZone)).toBe(expected);
});

test('a cached offset is evicted after 10,000 other days', () => {
  for (let day = 0; day <= 10_000; day++) getUtcOffsetMinutes(day * DAY_MS, 'Europe/Oslo');
  const format = vi.spyOn(Intl.DateTimeFormat.prototype, 'format', 'get');

  getUtcOffsetMinutes(0, 'Europe/Oslo');

  expect(format).toHaveBeenCalled();
  format.mockRestore();
});

test('an unknown time zone throws a RangeError', () => {
  expect(() => getUtcOffsetMinutes(0, 'Atlantis/Capital')).toThrow(RangeError);
});

test.each([
  ['America/Denver', '2026-03-08T03:30'],
  ['America/Denver', '2026-11-01T01:30'],
  ['Pacific/Auckland', '2026-09-27T01:30'],
  ['Pacific/Auckland', '2026-04-05T02:30'],
])('a wall clock time beside a transition is kept in %s at %s', (timeZone, localTime) => {
  const time = fromWallClockTime(Date.parse(`${localTime}Z`), timeZone);

  expect(readWallClock(time, timeZone).toISOString()).toContain(localTime);
});

test('converting a wall clock time to an instant and back returns it', () => {
  fc.assert(
    fc.property(anyTime, anyTimeZone, (time, timeZone) => {
      const wallClock = readWallClock(time, timeZone);
      expect(readWallClock(fromWallClockTime(wallClock.getTime(), timeZone), timeZone)).toEqual(
        wallClock,
      );
    }),
  );
});

test.each(TIME_ZONES)('the day number is the calendar date in %s', (timeZone) => {
  const isoDateFormat = new Intl.DateTimeFormat('sv-SE', { timeZone });
  fc.assert(
    fc.property(anyTime, (time) => {
      expect(getDayNumber(time, getUtcOffsetMinutes(time, timeZone))).toBe(
        toDayNumber(isoDateFormat.format(time)),
      );
    }),
  );
});
