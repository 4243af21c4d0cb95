import { HOUR_MS, MINUTE_MS, SECOND_MS } from '../../time';
import { isValidTimeZone } from '../timeZones';

export const DATE_ORDERS = ['monthFirst', 'dayFirst'] as const;
export type DateOrder = (typeof DATE_ORDERS)[number];

export type Meridiem = 'a' | 'p';

export interface TimeOfDay {
  sinceMidnightMs: number;
  /** "UTC" or a fixed offset, if the text ends in one. */
  timeZone: string | null;
}

/** The first three letters of each month, in English and in Spanish. */
const MONTH_PREFIXES = [
  ['jan', 'ene'],
  ['feb'],
  ['mar'],
  ['apr', 'abr'],
  ['may'],
  ['jun'],
  ['jul'],
  ['aug', 'ago'],
  ['sep'],
  ['oct'],
  ['nov'],
  ['dec', 'dic'],
];
const MIN_YEAR = 1900;
/** A two-digit year above this is in the 1900s. */
const MAX_TWO_DIGIT_YEAR = 49;
const TIME_START_PATTERN = /[T\s,](\d{1,2}:\d\d|\d{1,2} ?[ap]m\b)/i;
const TIME_PATTERN =
  /^(\d{1,2})(?:[:.h]?(\d\d)(?::(\d\d)(?:\.\d+)?)?)? ?(?:([ap])\.? ?m?\.?)? ?(z|utc|[+-]\d\d(?::?\d\d)?)?$/i;
const OFFSET_PATTERN = /^(?:utc|gmt)? ?([+-])(\d{1,2})(?::?(\d\d))?$/i;

/** Splits "6/14/2026 6:05 AM" and "2026-06-14T06:05Z". timeText is empty if there is no time. */
export function splitDateTime(text: string): { dateText: string; timeText: string } {
  const index = text.search(TIME_START_PATTERN);
  return index < 0
    ? { dateText: text, timeText: '' }
    : { dateText: text.slice(0, index), timeText: text.slice(index + 1) };
}

/**
 * Returns the date's midnight as Date.UTC does, or null. order applies only to a date with neither
 * a month name nor a leading four-digit year.
 */
export function parseDate(text: string, order: DateOrder): number | null {
  const numberTexts = /^(\d{4})(\d\d)(\d\d)$/.exec(text)?.slice(1) ?? text.match(/\d+/g) ?? [];
  const [first = '', second = '', third = ''] = numberTexts;
  const month = findNamedMonth(text);
  if (numberTexts.length !== (month === null ? 3 : 2)) return null;

  if (month !== null)
    return first.length === 4 ? createDate(first, month, second) : createDate(second, month, first);
  if (first.length === 4) return createDate(first, Number(second), third);
  return order === 'monthFirst'
    ? createDate(third, Number(first), second)
    : createDate(third, Number(second), first);
}

function findNamedMonth(text: string): number | null {
  // The search runs backwards, because a leading "mar" can be the Spanish Tuesday.
  for (const word of text
    .toLowerCase()
    .match(/[a-z]{3,}/g)
    ?.reverse() ?? []) {
    const index = MONTH_PREFIXES.findIndex((prefixes) => prefixes.includes(word.slice(0, 3)));
    if (index >= 0) return index + 1;
  }
  return null;
}

function createDate(yearText: string, month: number, dayText: string): number | null {
  const century = Number(yearText) > MAX_TWO_DIGIT_YEAR ? 1900 : 2000;
  const year = Number(yearText) + (yearText.length === 2 ? century : 0);
  const date = new Date(Date.UTC(year, month - 1, Number(dayText)));
  // Date.UTC carries 31 February over into March.
  const exists = date.getUTCMonth() === month - 1 && date.getUTCDate() === Number(dayText);
  return exists && year >= MIN_YEAR && yearText.length <= 4 ? date.getTime() : null;
}

/** Parses "AM", "p. m." and "P". */
export function parseMeridiem(text: string): Meridiem | null {
  if (!/^[ap]\.? ?m?\.?$/i.test(text)) return null;
  return /^a/i.test(text) ? 'a' : 'p';
}

/**
 * Parses "19:05", "7:05:30 PM", "7 p. m.", "19h05", "1905" and "19:05-05:00". defaultMeridiem
 * applies to an hour from 1 to 12 if text has no meridiem.
 */
export function parseTimeOfDay(
  text: string,
  defaultMeridiem: Meridiem | null = null,
): TimeOfDay | null {
  const [, hourText, minuteText, secondText = '0', meridiemText, zoneText] =
    TIME_PATTERN.exec(text) ?? [];
  const [hour = 0, minute = 0, second = 0] = [hourText, minuteText ?? '0', secondText].map(Number);
  const meridiem = meridiemText ?? (hour >= 1 && hour <= 12 ? defaultMeridiem : null);
  if (minuteText === undefined && meridiem === null) return null;

  if (hour > (meridiem ? 12 : 23) || minute > 59 || second > 59) return null;
  const timeZone = zoneText ? parseTimeZone(zoneText) : null;
  if (zoneText && !timeZone) return null;

  const afternoonHours = meridiem?.toLowerCase() === 'p' ? 12 : 0;
  const hourOfDay = meridiem ? (hour % 12) + afternoonHours : hour;
  return {
    sinceMidnightMs: hourOfDay * HOUR_MS + minute * MINUTE_MS + second * SECOND_MS,
    timeZone,
  };
}

/** Parses "America/New York", "UTC-5", "-05:00" and "Z" into the form that a catch stores. */
export function parseTimeZone(text: string): string | null {
  if (/^(z|utc|gmt)$/i.test(text)) return 'UTC';
  const [, sign, hours = '', minutes = '00'] = OFFSET_PATTERN.exec(text) ?? [];
  const timeZone = sign ? `${sign}${hours.padStart(2, '0')}:${minutes}` : text.replaceAll(' ', '_');
  // An abbreviation such as "CST" names several zones, and phones disagree on which they accept.
  return (sign || timeZone.includes('/')) && isValidTimeZone(timeZone) ? timeZone : null;
}
