import { DAY_MS, localDate, toInstant, type PlainDate } from '@ems/chart';
import type { OverviewQuery } from '@ems/protocol';

const USUAL_DAYS = 30;

export function today(): PlainDate {
  return localDate(toInstant(Date.now(), -new Date().getTimezoneOffset()));
}

export function daysEnding(to: PlainDate, days: number): OverviewQuery {
  return { from: localDate(toInstant(Date.parse(to) - (days - 1) * DAY_MS, 0)), to };
}

export function monthUpTo(to: PlainDate): OverviewQuery {
  return { from: `${to.slice(0, 7)}-01`, to };
}

export function monthBefore(date: PlainDate): OverviewQuery {
  return monthUpTo(daysEnding(monthUpTo(date).from, 2).from);
}

/** An end that is not given is today, or a month before the other. */
export function periodOf({ from, to = today() }: Partial<OverviewQuery>): OverviewQuery {
  return from ? { from, to } : daysEnding(to, USUAL_DAYS);
}
