import { isRealDay, partsOf } from '../../engine/days';
import { monthNamed, readDay } from '../../text/reading/day';
import { serialReader } from '../serialDays';
import { textOf, type Cell } from '../sheet';

/** The month that a cell falls in. "Januari" names no year. */
export interface CellMonth {
  year?: number;
  month: number;
  /** Set where day and month are both numbers, and the other order would be another month. */
  dependsOnOrder?: boolean;
  /** The cell names a month and no day. */
  isWholeMonth?: boolean;
}

export interface DateStyle {
  monthFirst?: boolean;
  /** The column is known to hold dates, so a bare number may be a spreadsheet's count of days. */
  serials?: boolean;
  /** The column is headed "Bulan", so 3 is March. */
  monthNumbers?: boolean;
}

const MAX_LENGTH = 60;
/** "Minggu 2" is a week, and keeps its word. */
const WEEKDAY =
  /^(?:senin|selasa|rabu|kamis|jum'?at|sabtu|minggu|ahad|sen|sel|rab|kam|jum|sab|min|(?:mon|tues?|wed(?:nes)?|thu(?:rs)?|fri|sat(?:ur)?|sun)(?:day)?)[\s,./]+(?!\d$)/i;
const TIME =
  /(?:T|,?\s+(?:pukul\s)?)\d\d?[:.]\d\d(?:[:.]\d\d(?:[.,]\d+)?)?\s*(?:[ap]m|z|wita?|wib|utc|gmt)?\s*(?:[+-]\d\d(?::?\d\d)?)?$/i;
/** The days from 2009 to 2099, as spreadsheets count them. */
const SERIALS = { min: 40_000, max: 73_051 };
const LEAP_YEAR = 2024;

const dayOfSerial = serialReader();

/** "5/1/2026" from "Senin, 5/1/2026 08.15 WIB". The day is taken as written, whatever the zone. */
export function withoutTime(cell: Cell | undefined): string {
  return textOf(cell).slice(0, MAX_LENGTH).replace(TIME, '');
}

function monthOfDay(text: string): CellMonth | undefined {
  const day = readDay(text).value;
  if (day === undefined) return undefined;
  const { year, month } = partsOf(day);
  return { year, month };
}

function wholeMonth(month: string, year: string): CellMonth | undefined {
  const found = monthOfDay(`1/${month}/${year}`);
  return found && { ...found, isWholeMonth: true };
}

const fullYear = (year: string): string => (year.length === 2 ? `20${year}` : year);

function readOnePart(text: string, style: DateStyle): CellMonth | undefined {
  const number = Number(text.replace(',', '.'));
  if (style.serials && number >= SERIALS.min && number <= SERIALS.max) {
    return monthOfDay(dayOfSerial(number));
  }
  if (style.serials && /^\d{8}$/.test(text)) {
    return monthOfDay(text.replace(/(....)(..)(..)/, '$1-$2-$3')) ?? monthOfDay(text);
  }
  const month = style.monthNumbers && /^(0?[1-9]|1[0-2])$/.test(text) ? number : monthNamed(text);
  return month === undefined ? undefined : { month, isWholeMonth: true };
}

/** A day and a month in either order, with or without a year. */
function readDayAndMonth(parts: readonly string[], style: DateStyle): CellMonth | undefined {
  const [first = '', second = '', year] = parts;
  const areNumbers = /^\d+$/.test(first + second);
  const monthLeads = areNumbers ? style.monthFirst : monthNamed(first) !== undefined;
  const [day, month] = monthLeads ? [second, first] : [first, second];
  const found = monthOfDay(`${day}/${month}/${fullYear(year ?? String(LEAP_YEAR))}`);
  if (!found) return undefined;
  const swapped = { year: LEAP_YEAR, month: Number(day), day: found.month };
  return {
    year: year === undefined ? undefined : found.year,
    month: found.month,
    dependsOnOrder: areNumbers && isRealDay(swapped) && swapped.month !== found.month,
  };
}

function readTwoParts(text: string, parts: string[], style: DateStyle): CellMonth | undefined {
  const [first = '', second = ''] = parts;
  if (/^\d{4}$/.test(second)) return wholeMonth(first, second);
  if (/^\d{4}$/.test(first) && /[-/\s]/.test(text)) return wholeMonth(second, first);
  if (monthNamed(first) !== undefined) {
    // "Jan-26" is how a spreadsheet shows a month. "Jan 26" could as well be a day.
    const isYear = second.length === 2 && (style.monthNumbers || /[-']/.test(text));
    return isYear ? wholeMonth(first, fullYear(second)) : undefined;
  }
  // "1.5" is a number, and "01/26" under "Bulan" may be a month or a day.
  const isDay = monthNamed(second) !== undefined || (/[-/]/.test(text) && !style.monthNumbers);
  return isDay ? readDayAndMonth(parts, style) : undefined;
}

/** Reads the forms that files have and fields do not, on top of `readDay`. */
export function readMonthCell(
  cell: Cell | undefined,
  style: DateStyle = {},
): CellMonth | undefined {
  const text = withoutTime(textOf(cell).replace(WEEKDAY, ''));
  const parts = text.split(/[-/.,'\s]+/).filter(Boolean);
  if (parts.length === 1 || /^\d{5}[.,]\d+$/.test(text)) return readOnePart(text, style);
  if (parts.length === 2) return readTwoParts(text, parts, style);
  if (parts.length !== 3) return undefined;
  const [first = '', second = '', third = ''] = parts;
  return /^\d{4}$/.test(first)
    ? monthOfDay(`${third}/${second}/${first}`)
    : readDayAndMonth(parts, style);
}
