export const SECOND_MS = 1000;
export const MINUTE_MS = 60 * SECOND_MS;
export const HOUR_MS = 60 * MINUTE_MS;
export const DAY_MS = 24 * HOUR_MS;

const FIXED_OFFSET_PATTERN = /^([+-])(\d{2}):(\d{2})$/;

// Constructing an Intl.DateTimeFormat costs about 100 times as much as using one.
const formattersByTimeZone = new Map<string, Intl.DateTimeFormat>();
// An import needs three offsets a row, and the offset changes on only two days a year.
const dayStartOffsetsByKey = new Map<string, number>();
/** 27 years in one time zone. */
const MAX_CACHED_DAY_COUNT = 10_000;

function getFormatter(timeZone: string): Intl.DateTimeFormat {
  const formatter =
    formattersByTimeZone.get(timeZone) ??
    new Intl.DateTimeFormat('en-US', {
      timeZone,
      hour12: false,
      year: 'numeric',
      month: 'numeric',
      day: 'numeric',
      hour: 'numeric',
      minute: 'numeric',
    });
  formattersByTimeZone.set(timeZone, formatter);
  return formatter;
}

export function isFixedOffset(timeZone: string): boolean {
  return FIXED_OFFSET_PATTERN.test(timeZone);
}

/**
 * Returns the offset from UTC at time. timeZone is an IANA name or a fixed offset such as "-05:00".
 * Throws a RangeError for any other timeZone.
 */
export function getUtcOffsetMinutes(time: number, timeZone: string): number {
  const [, sign, hours, minutes] = FIXED_OFFSET_PATTERN.exec(timeZone) ?? [];
  if (sign) return (sign === '-' ? -1 : 1) * (Number(hours) * 60 + Number(minutes));

  const dayStartTime = Math.floor(time / DAY_MS) * DAY_MS;
  const startOffset = getDayStartOffset(dayStartTime, timeZone);
  const isConstant = startOffset === getDayStartOffset(dayStartTime + DAY_MS, timeZone);
  return isConstant ? startOffset : lookUpOffset(time, timeZone);
}

function getDayStartOffset(dayStartTime: number, timeZone: string): number {
  const key = `${dayStartTime} ${timeZone}`;
  const offset = dayStartOffsetsByKey.get(key) ?? lookUpOffset(dayStartTime, timeZone);
  if (dayStartOffsetsByKey.size >= MAX_CACHED_DAY_COUNT) dayStartOffsetsByKey.clear();
  dayStartOffsetsByKey.set(key, offset);
  return offset;
}

function lookUpOffset(time: number, timeZone: string): number {
  const fields = getFormatter(timeZone).format(time).split(/\D+/).map(Number);
  const [month = NaN, day, year = NaN, hour = NaN, minute] = fields;
  // With hour12 set to false, midnight is formatted as hour 24.
  const wallClockTime = Date.UTC(year, month - 1, day, hour % 24, minute);
  return wallClockTime / MINUTE_MS - Math.floor(time / MINUTE_MS);
}

/** Returns a Date whose UTC fields (getUTCHours and so on) read the wall clock at time. */
export function toWallClockDate(time: number, utcOffsetMinutes: number): Date {
  return new Date(time + utcOffsetMinutes * MINUTE_MS);
}

/** Returns the instant at which clocks in timeZone read wallClockTime, a result of Date.UTC. */
export function fromWallClockTime(wallClockTime: number, timeZone: string): number {
  const estimatedTime = wallClockTime - getUtcOffsetMinutes(wallClockTime, timeZone) * MINUTE_MS;
  return wallClockTime - getUtcOffsetMinutes(estimatedTime, timeZone) * MINUTE_MS;
}

/** Returns the local calendar date as a count of days since 1970-01-01. */
export function getDayNumber(time: number, utcOffsetMinutes: number): number {
  return Math.floor((time + utcOffsetMinutes * MINUTE_MS) / DAY_MS);
}

/** Returns the instant at which clocks in toTimeZone read what those in fromTimeZone read at time. */
export function moveToTimeZone(time: number, fromTimeZone: string, toTimeZone: string): number {
  if (fromTimeZone === toTimeZone) return time;
  const wallClockDate = toWallClockDate(time, getUtcOffsetMinutes(time, fromTimeZone));
  return fromWallClockTime(wallClockDate.getTime(), toTimeZone);
}
