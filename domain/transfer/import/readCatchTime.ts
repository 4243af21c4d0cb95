import type { Catch } from '../../catches';
import { fromWallClockTime, HOUR_MS } from '../../time';
import { UNKNOWN_TIME_OF_DAY_MS } from '../unknownTime';
import type { CellReader } from './cellReader';
import {
  parseDate,
  parseMeridiem,
  parseTimeOfDay,
  parseTimeZone,
  splitDateTime,
  type DateOrder,
  type Meridiem,
  type TimeOfDay,
} from './parseDateTime';

export interface TimeContext {
  dateOrder: DateOrder | null;
  /** True under a header such as "Time (UTC)". */
  isUtc: boolean;
  /** The phone's time zone, for rows that state none. */
  timeZone: string;
  time: number;
}

/** In a time column, "10:00-11:00" is a period and not a time with an offset. */
const TIME_RANGE_PATTERN = /^[^:-]+(:[^:-]+)?-/;

/** Returns null, with a warning, if the row has no usable date. */
export function readCatchTime(
  reader: CellReader,
  context: TimeContext,
): Pick<Catch, 'caughtAt' | 'timeZone'> | null {
  const { dateText, timeText } = splitDateTime(reader.getText('date'));
  if (dateText === '') return reader.addWarning('dateMissing', 'date');
  const date = parseDate(dateText, context.dateOrder ?? 'dayFirst');
  if (date === null) return reader.addWarning('dateUnreadable', 'date');

  const timeOfDay = readTimeOfDay(reader, timeText);
  const statedTimeZone = timeOfDay && (timeOfDay.timeZone ?? (context.isUtc ? 'UTC' : null));
  // A time in UTC gives the instant, and says nothing about where the fish was caught.
  const timeZone =
    readTimeZone(reader) ?? (statedTimeZone === 'UTC' ? null : statedTimeZone) ?? context.timeZone;
  const caughtAt = fromWallClockTime(
    date + (timeOfDay?.sinceMidnightMs ?? UNKNOWN_TIME_OF_DAY_MS),
    statedTimeZone ?? timeZone,
  );

  const earliestTime = timeOfDay ? caughtAt : caughtAt - UNKNOWN_TIME_OF_DAY_MS;
  return earliestTime > context.time
    ? reader.addWarning('dateInFuture', 'date')
    : { caughtAt, timeZone };
}

function readTimeOfDay(reader: CellReader, dateCellTimeText: string): TimeOfDay | null {
  const meridiem = reader.readValue('meridiem', parseMeridiem);
  const timeOfDay =
    reader.readValue('time', (text) => parseTimeCell(text, meridiem)) ??
    readTimeInDateCell(reader, dateCellTimeText, meridiem);
  if (!timeOfDay || !meridiem) return timeOfDay;
  const timeMeridiem = timeOfDay.sinceMidnightMs < 12 * HOUR_MS ? 'a' : 'p';
  return timeMeridiem === meridiem ? timeOfDay : reader.addWarning('meridiemConflict', 'meridiem');
}

function parseTimeCell(text: string, meridiem: Meridiem | null): TimeOfDay | null {
  return TIME_RANGE_PATTERN.test(text) ? null : parseTimeOfDay(text, meridiem);
}

function readTimeInDateCell(
  reader: CellReader,
  timeText: string,
  meridiem: Meridiem | null,
): TimeOfDay | null {
  if (timeText === '') return null;
  const timeOfDay =
    parseTimeOfDay(timeText, meridiem) ?? reader.addWarning('timeUnreadable', 'date');
  // Spreadsheets and databases write a date with no time as midnight.
  return timeOfDay?.sinceMidnightMs === 0 && !timeOfDay.timeZone ? null : timeOfDay;
}

function readTimeZone(reader: CellReader): string | null {
  const text = reader.getText('timeZone');
  return text === ''
    ? null
    : (parseTimeZone(text) ?? reader.addWarning('timeZoneUnknown', 'timeZone'));
}
