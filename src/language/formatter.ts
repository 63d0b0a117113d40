import { weakMapMemoize } from '@reduxjs/toolkit';
import type { TFunction } from 'i18next';

import {
  type Calendar,
  type CalendarName,
  dateIn,
  GREGORIAN,
  type Month,
  otherCalendar,
} from '../rules/calendars';
import { type DateParts, type Day, daysBetween, weekdayOf } from '../rules/days';
import { inNumerals, type Numerals } from './numerals';
import { dates } from './strings/common';

type Unit = 'pages' | 'days' | 'ayahs' | 'hours' | 'minutes';

/** Writes every number, date and time that the app shows. */
export interface Formatter {
  /** The calendars that dates are written in. The Hijri one carries the user's shift. */
  readonly calendars: Readonly<Record<CalendarName, Calendar>>;
  number(value: number): string;
  /** A number that stands alone. The Arabic zero is a mere dot, so a dash takes its place. */
  figure(value: number): string;
  /** A built-in text that holds Western digits, such as a hadith's number. */
  digits(text: string): string;
  /** «٢ / ٣». It reads in the direction of its numerals. */
  fraction(done: number, total: number): string;
  /** A share from 0 to 1, as a whole percentage. Its zero is written as a figure's is. */
  percent(share: number): string;
  /** «٣ صفحات». Pass "oblique" after a preposition or a verb. */
  count(unit: Unit, count: number, grammaticalCase?: 'oblique'): string;
  /** «الصباح والمساء والنوم». */
  list(items: readonly string[]): string;
  /** Takes 0 for Saturday. */
  weekday(weekday: number): string;
  shortWeekday(weekday: number): string;
  monthName(month: Month): string;
  /** «يناير ٢٠٢٧». */
  month(month: Month): string;
  /** «٢١ يناير». */
  dayAndMonth(day: Day, calendar?: CalendarName): string;
  /** «٢١ يناير ٢٠٢٧». */
  date(day: Day, calendar?: CalendarName): string;
  /** «٢١ يناير ٢٠٢٧ (١٣ شعبان ١٤٤٨)». */
  bothDates(day: Day, calendar?: CalendarName): string;
  /** «أمس، الخميس ٢١ يناير», with the year when it is not this one. */
  namedDay(day: Day, today: Day): string;
  /** «٣:٤٢ م», in the device's time zone. */
  time(instant: Date): string;
}

export const DASH = '–';
const LEFT_TO_RIGHT_MARK = '\u200E';

export function createFormatter(numerals: Numerals, t: TFunction, hijri: Calendar): Formatter {
  const calendars = { gregorian: GREGORIAN, hijri };
  const digits = (value: number | string): string => inNumerals(numerals, value);
  // After a day's number the month is in the genitive.
  const dayInMonth = (calendar: CalendarName, date: DateParts): string =>
    `${digits(date.dayOfMonth)} ${format.monthName({ calendar: calendars[calendar], ...date }).replace(/^ذو/, 'ذي')}`;

  const format: Formatter = {
    calendars,
    // The mark keeps a minus sign beside its digits in right-to-left text.
    number: (value) => (value < 0 && numerals === 'western' ? LEFT_TO_RIGHT_MARK : '') + digits(value),
    figure: (value) => (value === 0 && numerals === 'arabic' ? DASH : format.number(value)),
    digits,
    // With no spaces, the two numbers form one left-to-right run.
    fraction: (done, total) => digits([done, total].join(numerals === 'arabic' ? ' / ' : '/')),
    percent: (share) => {
      // Rounding to six places first keeps 0.145 from being read as 14.4999….
      const percent = Math.round(Number((share * 100).toFixed(6)));
      if (numerals === 'western') return `${percent}%`;
      return percent === 0 ? DASH : `${digits(percent)}٪`;
    },
    count: weakMapMemoize<Formatter['count']>((unit, count, context) =>
      t(`units.${unit}`, { count, context }),
    ),
    list: (items) => items.join(t('common.and')),
    weekday: (weekday) => dates.weekdays[weekday] ?? '',
    shortWeekday: (weekday) => dates.shortWeekdays[weekday] ?? '',
    monthName: ({ calendar, month }) => dates[calendar.name][month - 1] ?? '',
    month: (month) => `${format.monthName(month)} ${digits(month.year)}`,
    dayAndMonth: (day, calendar = 'gregorian') => dayInMonth(calendar, dateIn(calendars[calendar], day)),
    date: (day, calendar = 'gregorian') => {
      const date = dateIn(calendars[calendar], day);
      return `${dayInMonth(calendar, date)} ${digits(date.year)}`;
    },
    bothDates: (day, calendar = 'gregorian') =>
      `${format.date(day, calendar)} (${format.date(day, otherCalendar(calendar))})`,
    namedDay: (day, today) => {
      const sameYear = day.slice(0, 4) === today.slice(0, 4);
      const date = `${format.weekday(weekdayOf(day))} ${sameYear ? format.dayAndMonth(day) : format.date(day)}`;
      const name = [dates.today, dates.yesterday][daysBetween(day, today)];
      return name ? `${name}، ${date}` : date;
    },
    time: (instant) => {
      const hour = instant.getHours();
      const clock = `${hour % 12 || 12}:${String(instant.getMinutes()).padStart(2, '0')}`;
      return `${digits(clock)} ${hour < 12 ? dates.beforeNoon : dates.afterNoon}`;
    },
  };
  return format;
}
