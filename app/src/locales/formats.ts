import type { TFunction } from 'i18next';

import {
  clockAt,
  type Day,
  DEFAULT_UNIT,
  distanceTo,
  type GroupingNaming,
  type Thousandths,
  thousandths,
  toDecimal,
  toThousandths,
} from '@expiry/core';

import { remembered } from './remembered';

const SEVERAL = toThousandths(2);

/** Formatters are slow to build and to run on Hermes, so each is built on first use. */
function dateFormat(locale: string, options: Intl.DateTimeFormatOptions) {
  let format: Intl.DateTimeFormat | undefined;
  return (instant: Date) =>
    (format ??= new Intl.DateTimeFormat(locale, { calendar: 'gregory', ...options })).format(
      instant,
    );
}

export function createFormats(t: TFunction, locale: string, today: Day, hourCycle?: 'h12' | 'h23') {
  // A day is formatted in UTC, so that no time zone can move it.
  function dayFormat(options: Intl.DateTimeFormatOptions) {
    const format = dateFormat(locale, { ...options, timeZone: 'UTC' });
    return remembered((day: Day) => format(new Date(`${day}T12:00:00Z`)));
  }
  const thisYear = dayFormat({ day: 'numeric', month: 'short' });
  const otherYear = dayFormat({ day: 'numeric', month: 'short', year: 'numeric' });
  const utcClock = dateFormat(locale, {
    hour: 'numeric',
    minute: '2-digit',
    hourCycle,
    timeZone: 'UTC',
  });
  /** `HH:mm` as the locale writes it. */
  const timeOfDay = (time: string) => utcClock(new Date(`2000-01-01T${time}:00Z`));
  const numbers = new Intl.NumberFormat(locale, { maximumFractionDigits: 3 });

  const count = remembered((value: number) => numbers.format(value));
  const amount = (value: Thousandths) => count(toDecimal(value));
  function unit(name: string, value = SEVERAL) {
    if (name === DEFAULT_UNIT) return t('units.pieces', { count: toDecimal(value) });
    // A small l reads as the digit 1.
    return name === 'l' ? 'L' : name;
  }
  const quantity = (value: Thousandths, unitName: string) =>
    t('units.quantity', { amount: amount(value), unit: unit(unitName, value) });
  const day = (value: Day) =>
    (value.slice(0, 4) === today.slice(0, 4) ? thisYear : otherYear)(value);

  const naming: GroupingNaming = {
    locale,
    translate: name => t(`groupings.${name}`),
    compare: new Intl.Collator(locale, { numeric: true }).compare,
  };

  return {
    naming,
    count,
    amount,
    unit,
    day,
    dayWithYear: otherYear,
    longDay: dayFormat({ day: 'numeric', month: 'long', year: 'numeric' }),
    month: dayFormat({ month: 'short' }),
    monthOfYear: dayFormat({ month: 'long', year: 'numeric' }),
    year: dayFormat({ year: 'numeric' }),
    timeOfDay,
    quantity,
    /** To two significant figures, for what is only a guess. */
    estimate: (value: Thousandths, unitName: string) =>
      quantity(thousandths(Number(value.toPrecision(2))), unitName),
    moment(instant: string) {
      const clock = clockAt(new Date(instant));
      return t('dates.moment', { day: day(clock.slice(0, 10)), time: timeOfDay(clock.slice(11)) });
    },
    distance(value: Day): string {
      const { unit: span, count: signed } = distanceTo(value, today);
      if (signed === 0) return t('dates.today');
      if (span === 'day' && signed === 1) return t('dates.tomorrow');
      if (span === 'day' && signed === -1) return t('dates.yesterday');
      return signed > 0
        ? t(`dates.ahead.${span}`, { count: signed })
        : t(`dates.ago.${span}`, { count: -signed });
    },
  };
}
