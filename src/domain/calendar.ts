import { addDays } from "date-fns/addDays";
import { millisecondsInDay, millisecondsInMinute } from "date-fns/constants";
import { getISODay } from "date-fns/getISODay";
import { lightFormat } from "date-fns/lightFormat";

/** A calendar date as "YYYY-MM-DD". String order is chronological order. */
export type LocalDate = string;

/** Returns the date at `instant` (epoch milliseconds) in `timeZone`, or in the device's zone. */
export function getLocalDate(instant: number, timeZone?: string): LocalDate {
  // On Hermes, Date keeps the zone of the launch and only Intl follows a change of zone. Its
  // formatToParts mislabels the parts, so the digits are read from format.
  const options = { year: "numeric", month: "2-digit", day: "2-digit", timeZone } as const;
  const formatted = new Intl.DateTimeFormat("en-US", options).format(instant);
  const [month, day, year] = formatted.match(/\d+/g) ?? [];
  return `${year}-${month}-${day}`;
}

/** Converts `date` to local noon. Local midnight does not exist on some daylight-saving days. */
export function toLocalNoon(date: LocalDate): Date {
  const [year = 0, month = 1, day = 1] = date.split("-").map(Number);
  return new Date(year, month - 1, day, 12);
}

export function shiftDate(date: LocalDate, dayCount: number): LocalDate {
  return lightFormat(addDays(toLocalNoon(date), dayCount), "yyyy-MM-dd");
}

export function countDaysBetween(from: LocalDate, to: LocalDate): number {
  return Math.round((toLocalNoon(to).getTime() - toLocalNoon(from).getTime()) / millisecondsInDay);
}

export function listDates(firstDate: LocalDate, dayCount: number): LocalDate[] {
  return Array.from({ length: dayCount }, (_, offset) => shiftDate(firstDate, offset));
}

/** Returns the Monday of the week that contains `date`. */
export function getWeekStart(date: LocalDate): LocalDate {
  return shiftDate(date, 1 - getISODay(toLocalNoon(date)));
}

/** Finds the first minute after `instant` for which `getDateAt` returns a later date. */
export function findNextDayStart(
  instant: number,
  getDateAt: (instant: number) => LocalDate,
): number {
  const today = getDateAt(instant);
  let lowMinute = Math.floor(instant / millisecondsInMinute);
  let highMinute = lowMinute + (2 * millisecondsInDay) / millisecondsInMinute;
  while (highMinute - lowMinute > 1) {
    const middleMinute = Math.floor((lowMinute + highMinute) / 2);
    if (getDateAt(middleMinute * millisecondsInMinute) > today) highMinute = middleMinute;
    else lowMinute = middleMinute;
  }
  return highMinute * millisecondsInMinute;
}
