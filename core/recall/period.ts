import dayjs from 'dayjs';

import { addDays, type Day } from '@/core/days';
import { NUMBER_WORDS } from '@/core/text/number-words';

/** The days that a question points at, both included. */
export interface Period {
  from: Day;
  to: Day;
}

const MONTHS = `jan(?:uary)? feb(?:ruary)? mar(?:ch)? apr(?:il)? may june? july? aug(?:ust)?
  sep(?:t|tember)? oct(?:ober)? nov(?:ember)? dec(?:ember)?`.split(/\s+/);
const NAMED_MONTH = new RegExp(
  `(?:(\\w+) )?\\b(${MONTHS.join('|')})\\b(?: (\\d{1,2})\\b)?(?: (\\d{4})\\b)?`,
  'g',
);
const BEFORE_MAY = /^(in|of|last|early|late|mid|since|around|during|from|\d+)$/;
const STILL_TO_COME = /^(next|until|till|til|by|coming|for)$/;

const VAGUE_COUNTS: Record<string, number> = { a: 1, couple: 2, few: 3, several: 4 };
const UNIT_DAYS: Record<string, number> = { day: 1, week: 7, fortnight: 14, month: 30, year: 365 };
const AGO = new RegExp(
  `\\b(\\d{1,2}|${[...NUMBER_WORDS.keys(), ...Object.keys(VAGUE_COUNTS)].join('|')}) (?:of )?` +
    `(${Object.keys(UNIT_DAYS).join('|')})s? (?:ago|back)\\b`,
);

/** Phrases, with the most and the fewest days ago that people mean by them. */
const RECENT: readonly (readonly [RegExp, number, number])[] = [
  [/\b(yesterday|last night)\b/, 1, 1],
  [/\b(the other day|this week|last (weekend|(mon|tues|wednes|thurs|fri|satur|sun)day))\b/, 9, 0],
  [/\blast week\b/, 14, 1],
  [/\b(recently|lately|last (time|session)|the other week)\b/, 30, 0],
];

/** Times of year, with their first month and length in months. Seasons are the northern ones. */
const TIMES_OF_YEAR: readonly (readonly [RegExp, number, number])[] = [
  [/\b(the|last|in|this|my|our) spring\b/, 2, 3],
  [/\b(the|last|in|this|my|our|over) summer\b/, 5, 3],
  [/\b(the|last|in|this) (autumn|fall)\b/, 8, 3],
  [/\b(the|last|in|this|over) winter\b/, 11, 3],
  [/\b(before|at|over|around|last) (christmas|xmas)\b/, 11, 1],
];

const dayOf = (date: dayjs.Dayjs): Day => date.format('YYYY-MM-DD');
const around = (day: Day, slack: number) => ({
  from: addDays(day, -slack),
  to: addDays(day, slack),
});

function monthsFrom(first: dayjs.Dayjs, months: number): Period {
  return { from: dayOf(first), to: addDays(dayOf(first.add(months, 'month')), -1) };
}

function latestMonth(month: number, today: Day): dayjs.Dayjs {
  const first = dayjs(today).startOf('year').month(month);
  return dayOf(first) > today ? first.subtract(1, 'year') : first;
}

function namedMonth(text: string, today: Day): Period | undefined {
  for (const [, before = '', name = '', after, year] of text.matchAll(NAMED_MONTH)) {
    if (STILL_TO_COME.test(before)) continue;
    if (name === 'may' && !after && !year && !BEFORE_MAY.test(before)) continue;
    const month = MONTHS.findIndex((pattern) => pattern.startsWith(name.slice(0, 3)));
    const latest = latestMonth(month, before === 'last' ? dayOf(dayjs(today).date(0)) : today);
    const first = year && /^20/.test(year) ? latest.year(Number(year)) : latest;
    const date = Number(after ?? before);
    return date >= 1 && date <= 31 ? around(dayOf(first.date(date)), 7) : monthsFrom(first, 1);
  }
  return undefined;
}

function timeAgo(text: string, today: Day): Period | undefined {
  const [, count, unit] = AGO.exec(text) ?? [];
  if (!count || !unit) return undefined;
  const unitDays = UNIT_DAYS[unit] ?? 1;
  const days = unitDays * (VAGUE_COUNTS[count] ?? NUMBER_WORDS.get(count) ?? Number(count));
  return around(addDays(today, -days), Math.ceil(Math.max(unitDays / 2, days / 3)));
}

function namedStretch(text: string, today: Day): Period | undefined {
  const [, which, unit] = /\b(last|earlier this) (month|year)\b/.exec(text) ?? [];
  if (unit === 'month' || unit === 'year') {
    const first = dayjs(today)
      .startOf(unit)
      .subtract(which === 'last' ? 1 : 0, unit);
    return monthsFrom(first, unit === 'year' ? 12 : 1);
  }
  const season = TIMES_OF_YEAR.find(([phrase]) => phrase.test(text));
  if (season) return monthsFrom(latestMonth(season[1], today), season[2]);
  const recent = RECENT.find(([phrase]) => phrase.test(text));
  return recent && { from: addDays(today, -recent[1]), to: addDays(today, -recent[2]) };
}

/** The past time that a message names, such as "back in June" or "three weeks ago". */
export function periodIn(words: readonly string[], today: Day): Period | undefined {
  const text = words.join(' ').replace(/(\d) (?:st|nd|rd|th)\b(?: of)?/g, '$1');
  return namedMonth(text, today) ?? timeAgo(text, today) ?? namedStretch(text, today);
}
