import dayjs from 'dayjs';

import { addDays, formatDay, localDay, type Day } from '@/core/days';

import { NUMBER_WORDS } from './number-words';

export const WEEKDAY = '(?:mon|tues|wednes|thurs|fri|satur|sun)day';
const MONTHS = 'jan feb mar apr may jun jul aug sep oct nov dec'.split(' ');
const MONTH = `(jan(?:uary)?|feb(?:ruary)?|mar(?:ch)?|apr(?:il)?|may|june?|july?|aug(?:ust)?|sep(?:t|tember)?|oct(?:ober)?|nov(?:ember)?|dec(?:ember)?)\\b\\.?`;
const NTH = '(\\d\\d?)(?:st|nd|rd|th)?';
const WRITTEN_DATE = new RegExp(
  `\\b(?:${NTH}\\.? ?(?:of )?${MONTH}|${MONTH} (?:the )?${NTH}\\b(?![,.]\\d)|(end|start|first) of ${MONTH})(?:,? (20\\d\\d))?`,
);
const NO_DATE = /\b24\/7\b(?!\/)|\b\d\/\d (?:of|the way)\b/g;
const SHORT_WEEKDAYS = {
  mon: 'monday',
  'tues?': 'tuesday',
  'weds?': 'wednesday',
  'thu(?:rs?)?': 'thursday',
  fri: 'friday',
};
export const A_TIME = new RegExp(
  `\\b(?:${MONTH}|\\w+day\\b|tomorrow|(?:day|week|fortnight|month|year)s?\\b|\\d\\d?(?:st|nd|rd|th|[/.-]\\d))`,
  'i',
);
/** A date with no year that passed this recently is in the past, and not nearly a year away. */
const LATELY_DAYS = 45;

const ORDINALS = `first second third fourth fifth sixth seventh eighth ninth tenth eleventh twelfth
  thirteenth fourteenth fifteenth sixteenth seventeenth eighteenth nineteenth twentieth`.split(
  /\s+/,
);
const ORDINAL = new RegExp(
  `\\b(?:(twenty|thirty)[ -])?(${ORDINALS.join('|')}|thirtieth)\\b(?= of | ?[,.!]|$)`,
  'g',
);

const inFigures = (sentence: string) =>
  sentence
    .toLowerCase()
    .replace(
      ORDINAL,
      (_, tens: string, last: string) =>
        `${(NUMBER_WORDS.get(tens) ?? 0) + (ORDINALS.indexOf(last) + 1 || 30)}th`,
    );

/** A coming date with its month, as in "30 April", "Jan 13", "end of June" or "30/4". */
export function dateIn(sentence: string, today: Day, locale = ''): Day | undefined {
  const text = inFigures(sentence).replace(NO_DATE, '');
  const [, dayFirst, monthLast, monthFirst, dayLast, edge, edgeMonth, year] =
    WRITTEN_DATE.exec(text) ?? [];
  const named = MONTHS.indexOf((monthLast ?? monthFirst ?? edgeMonth ?? '').slice(0, 3)) + 1;
  const [, ...iso] = /\b(20\d\d)-(\d\d)-(\d\d)\b/.exec(text) ?? [];
  const [, one, other, slashYear] =
    /\b(\d\d?)(?:\/|\.(?=\d\d?\.20))(\d\d?)(?:[/.](?:20)?(\d\d))?\b/.exec(text) ?? [];
  const isMonthFirst = Number(other) > 12 || (locale.includes('-US') && Number(one) <= 12);
  const slashed = [slashYear && `20${slashYear}`, ...(isMonthFirst ? [one, other] : [other, one])];
  const parts = named ? [year, named, dayFirst ?? dayLast ?? 1] : iso.length > 0 ? iso : slashed;
  const [givenYear, month = 0, date = 0] = parts.map(Number);

  const thisYear = dayjs(today).year();
  const [day] = (givenYear ? [givenYear] : [thisYear - 1, thisYear, thisYear + 1])
    .map((inYear) => dayjs(new Date(inYear, month - 1, date, 12)))
    .filter((moment) => moment.month() === month - 1)
    .map((moment) => localDay((edge === 'end' ? moment.endOf('month') : moment).toDate()))
    .filter((candidate) => candidate >= addDays(today, -LATELY_DAYS));
  return day && day >= today ? day : undefined;
}

/** A coming day told from today, as in "the 19th", "in two weeks", "Tuesday" or "next week". */
export function nearDayIn(sentence: string, today: Day): Day | undefined {
  const text = Object.entries(SHORT_WEEKDAYS).reduce(
    (rest, [short, long]) => rest.replace(new RegExp(`\\b${short}\\b`), long),
    inFigures(sentence)
      .replace(WRITTEN_DATE, '')
      .replace(new RegExp(`\\b(?:last|since|from) ${WEEKDAY}`, 'g'), ''),
  );
  const nth = Number(
    /\b(?:the|on|by|\w+day) (\d\d?)(?:st|nd|rd|th)\b(?! (?:time|call|try|email|client|draft))/.exec(
      text,
    )?.[1],
  );
  const coming = Array.from({ length: 62 }, (_, ahead) => addDays(today, ahead + 1));
  if (nth) return coming.find((day) => Number(day.slice(8)) === nth);
  const [, count = '', unit] =
    /\bin (?:a )?(\w+)(?: of)? (day|week|fortnight|month)s?\b/.exec(text) ?? [];
  const units = Number(count) || NUMBER_WORDS.get(count) || ['a', 'couple'].indexOf(count) + 1;
  if (units && unit === 'month') return localDay(dayjs(today).add(units, unit).toDate());
  if (units > 0 && units < 400)
    return addDays(today, units * (unit === 'day' ? 1 : unit === 'week' ? 7 : 14));
  if (/\btomorrow\b/.test(text)) return addDays(today, text.includes('after tomorrow') ? 2 : 1);
  const isNextWeek = /\bnext week\b/.test(text);
  const days = coming.slice(
    isNextWeek ? coming.findIndex((day) => formatDay(day, 'd') === '1') : 0,
  );
  const isNamed = (day: Day) =>
    text.replace('weekend', 'saturday').includes(formatDay(day, 'dddd').toLowerCase());
  return days.find(isNamed) ?? (isNextWeek ? days[0] : undefined);
}
