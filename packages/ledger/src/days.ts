/** A calendar date as `2027-01-06`, with no time zone. These sort as text. */
export type Day = string & { readonly unit?: 'day' };

/** Both ends included. */
export interface Period {
  from: Day;
  to: Day;
}
export type Span = 'day' | 'week' | 'month';

export const DAY_MS = 86_400_000;

const midnight = (day: Day): number => Date.parse(`${day}T00:00:00Z`);
const dayOfUtc = (time: number): Day => new Date(time).toISOString().slice(0, 10);

export function dayAt(time: number, utcOffsetMinutes: number): Day {
  return dayOfUtc(time + utcOffsetMinutes * 60_000);
}

export function isDay(text: string): boolean {
  if (!/^\d{4}-(0[1-9]|1[0-2])-(0[1-9]|[12]\d|3[01])$/.test(text)) return false;
  // Every month has 28 days, so most days need no calendar.
  if (text.slice(8) <= '28') return true;
  return new Date(midnight(text)).getUTCDate() === Number(text.slice(8));
}

export function addDays(day: Day, days: number): Day {
  return dayOfUtc(midnight(day) + days * DAY_MS);
}

export function daysBetween(from: Day, to: Day): number {
  return (midnight(to) - midnight(from)) / DAY_MS;
}

/** 0 is Monday. */
export function weekday(day: Day): number {
  return (new Date(midnight(day)).getUTCDay() + 6) % 7;
}

export function periodOf(span: Span, day: Day): Period {
  if (span === 'day') return { from: day, to: day };
  if (span === 'week') {
    const from = addDays(day, -weekday(day));
    return { from, to: addDays(from, 6) };
  }
  const from = `${day.slice(0, 8)}01`;
  return { from, to: addDays(`${addDays(from, 31).slice(0, 8)}01`, -1) };
}

/** The period just before or after: a calendar month for a calendar month, else as many days. */
export function stepPeriod(period: Period, direction: 1 | -1): Period {
  const month = periodOf('month', period.from);
  if (month.from === period.from && month.to === period.to) {
    return periodOf('month', direction > 0 ? addDays(period.to, 1) : addDays(period.from, -1));
  }
  const days = (daysBetween(period.from, period.to) + 1) * direction;
  return { from: addDays(period.from, days), to: addDays(period.to, days) };
}

export function daysOf({ from, to }: Period): Day[] {
  return Array.from({ length: daysBetween(from, to) + 1 }, (_, index) => addDays(from, index));
}

export function daysOverdue(due: Day, today: Day): number {
  return Math.max(0, daysBetween(due, today));
}
