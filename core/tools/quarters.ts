import dayjs from 'dayjs';

import { daysBetween, formatDay, localDay, type Day } from '@/core/days';
import { ROCKS_PER_QUARTER, WEEKS_PER_QUARTER, type Rock } from '@/core/records/rock';

/** A calendar quarter, such as "2025-Q3". Quarters sort and compare as text. */
export type Quarter = string;

export const QUARTER_FULL = `This quarter is full: ${ROCKS_PER_QUARTER} rocks is the limit. Delete one, or choose another quarter.`;

export const quarterOf = (day: Day): Quarter =>
  `${day.slice(0, 4)}-Q${Math.ceil(Number(day.slice(5, 7)) / 3)}`;

export function quarterStart(quarter: Quarter): Day {
  const month = Number(quarter.slice(-1)) * 3 - 2;
  return `${quarter.slice(0, 4)}-${String(month).padStart(2, '0')}-01`;
}

const monthsInto = (quarter: Quarter, months: number): Day =>
  localDay(dayjs(quarterStart(quarter)).add(months, 'month').toDate());

export const quarterAfter = (quarter: Quarter): Quarter => quarterOf(monthsInto(quarter, 3));

/** "Q3 2025". */
export const quarterName = (quarter: Quarter): string => quarter.split('-').reverse().join(' ');

/** "July to September". */
export const quarterMonths = (quarter: Quarter): string =>
  [0, 2].map((months) => formatDay(monthsInto(quarter, months), 'MMMM')).join(' to ');

/** 0 before the quarter begins. Its odd last day or two belong to the last week. */
export function weeksBegun(quarter: Quarter, today: Day): number {
  const week = Math.floor(daysBetween(quarterStart(quarter), today) / 7) + 1;
  return Math.min(Math.max(week, 0), WEEKS_PER_QUARTER);
}

/** This quarter and the next, then any other that has rocks, latest first. */
export function quartersOnOffer(rocks: readonly Rock[], today: Day): Quarter[] {
  const current = quarterOf(today);
  const withRocks = rocks.map(({ quarter }) => quarter).sort();
  return [...new Set([current, quarterAfter(current), ...withRocks.reverse()])];
}

/** A rock that is already in the quarter keeps its place. */
export function hasRoom(quarter: Quarter, rocks: readonly Rock[], rockId?: string): boolean {
  const held = rocks.filter((rock) => rock.quarter === quarter);
  return held.length < ROCKS_PER_QUARTER || held.some(({ id }) => id === rockId);
}

/** Check-ins belong to their quarter, so a rock that has any is copied to another, not moved. */
export const isCarried = (rock: Rock, quarter: Quarter, hasCheckIns: boolean): boolean =>
  hasCheckIns && quarter !== rock.quarter;
