import { addDays } from 'date-fns/addDays';
import { addMonths } from 'date-fns/addMonths';
import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { differenceInMonths } from 'date-fns/differenceInMonths';
import { lightFormat } from 'date-fns/lightFormat';
import { parseISO } from 'date-fns/parseISO';

import { clockAt, instantAt } from './time-zone';

/** A calendar day, `YYYY-MM-DD`. Days compare correctly as text. */
export type Day = string;

/** An instant as records and the wire write it. Such texts compare correctly. */
export const toInstant = (milliseconds: number) => new Date(milliseconds).toISOString();

export function dayOf(instant: Date | number): Day {
  return clockAt(instant).slice(0, 10);
}

/** The instant at which the device's clock shows `time` (`HH:mm`) on that day. */
export function localTime(day: Day, time = '00:00'): Date {
  return instantAt(`${day}T${time}`);
}

// Day arithmetic starts and ends in Date's own zone, so it does not matter which that is.
const toDate = (day: Day) => parseISO(`${day}T12:00`);
const toDay = (date: Date): Day => lightFormat(date, 'yyyy-MM-dd');

export function daysAfter(day: Day, days: number): Day {
  return toDay(addDays(toDate(day), days));
}

export function monthsAfter(day: Day, months: number): Day {
  return toDay(addMonths(toDate(day), months));
}

export function daysBetween(from: Day, to: Day): number {
  return differenceInCalendarDays(toDate(to), toDate(from));
}

export function firstOfMonth(day: Day): Day {
  return `${day.slice(0, 7)}-01`;
}

export interface Distance {
  unit: 'day' | 'month' | 'year';
  /** Whole units, rounded towards zero; negative in the past. */
  count: number;
}

/** How far off a day is, in the unit that a person would say it in. */
export function distanceTo(day: Day, today: Day): Distance {
  const days = daysBetween(today, day);
  if (Math.abs(days) <= 62) return { unit: 'day', count: days };
  const months = differenceInMonths(toDate(day), toDate(today));
  return Math.abs(months) < 24
    ? { unit: 'month', count: months }
    : { unit: 'year', count: Math.trunc(months / 12) };
}
