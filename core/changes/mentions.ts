import dayjs from 'dayjs';

import { addDays, localDay, weekStart, type Day } from '@/core/days';
import { splitWords } from '@/core/recall';
import { isStopWord } from '@/core/recall/words';
import { dayNamedIn } from '@/core/sessions/concrete-step';
import { isEverydayWord } from '@/core/text/everyday-words';
import { NUMBER_WORDS } from '@/core/text/number-words';

const PASTE_BEGINS =
  /^\W*(?:(?:from|subject|fwd?) ?:|(?:begin )?forwarded message|original message|on .{5,80} wrote:)|[:\n]\s*["“]?(?:hi|hello|hey|dear)\b|:[ \t]*\n|\b(?:wrote|says|reads|sent (?:me )?this|got this(?: [\w ]{1,40})?|pasted?|pasting(?: [\w ]{1,20})?):/im;
const QUOTED = /^>.*$|["“][^"“”]{25,}["”]|```[^]*?```/gm;

/** A message without what was pasted or quoted into it. */
export const ownWords = (text: string): string =>
  (text.split(PASTE_BEGINS)[0] ?? '').replace(QUOTED, ' ').trim();

const MONTHS = 'jan feb mar apr may jun jul aug sep oct nov dec'.split(' ');
const MONTH = `(jan(?:uary)?|feb(?:ruary)?|mar(?:ch)?|apr(?:il)?|may|june?|july?|aug(?:ust)?|sep(?:t|tember)?|oct(?:ober)?|nov(?:ember)?|dec(?:ember)?)\\b\\.?`;
const NTH = '(\\d\\d?)(?:st|nd|rd|th)?';
const WRITTEN_DATE = new RegExp(
  `\\b(?:${NTH}\\.? ?(?:of )?${MONTH}|${MONTH} (?:the )?${NTH}\\b(?![,.]\\d)|(end|start|first) of ${MONTH})(?:,? (20\\d\\d))?`,
);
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
export function dateIn(sentence: string, today: Day, locale: string): Day | undefined {
  const text = inFigures(sentence);
  const [, dayFirst, monthLast, monthFirst, dayLast, edge, edgeMonth, year] =
    WRITTEN_DATE.exec(text) ?? [];
  const named = MONTHS.indexOf((monthLast ?? monthFirst ?? edgeMonth ?? '').slice(0, 3)) + 1;
  const [, ...iso] = /\b(20\d\d)-(\d\d)-(\d\d)\b/.exec(text) ?? [];
  const [, one, other, slashYear] =
    /\b(\d\d?)(?:\/|\.(?=\d\d?\.20))(\d\d?)(?:[/.](?:20)?(\d\d))?\b/.exec(text) ?? [];
  const isMonthFirst = Number(other) > 12 || (locale.endsWith('US') && Number(one) <= 12);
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
      .replace(/\btoday\b/g, ''),
  );
  const nth = Number(
    /\b(\d\d?)(?:st|nd|rd|th)\b(?! (?:time|call|try|email|client))/.exec(text)?.[1],
  );
  const coming = Array.from({ length: 62 }, (_, ahead) => addDays(today, ahead + 1));
  if (nth) return coming.find((day) => Number(day.slice(8)) === nth);
  const [, count = '', unit] =
    /\bin (?:a )?(\w+)(?: of)? (day|week|fortnight|month)s?\b/.exec(text) ?? [];
  const units = Number(count) || NUMBER_WORDS.get(count) || ['a', 'couple'].indexOf(count) + 1;
  if (units && unit === 'month') return localDay(dayjs(today).add(units, unit).toDate());
  if (units > 0 && units < 400)
    return addDays(today, units * (unit === 'day' ? 1 : unit === 'week' ? 7 : 14));
  const day = dayNamedIn(text, today);
  if (day) return day > today ? day : undefined;
  return /\bnext week\b/.test(text) ? addDays(weekStart(today), 7) : undefined;
}

const LETTERS = "[A-Za-zÀ-ž'’-]+";
const CAPITALISED = `[A-ZÀ-ÞĀ-Ž]${LETTERS}`;
const RUN = new RegExp(
  `(?:^|[ (])(${CAPITALISED}(?: (?:(?:van|von|de[rnl]?|da|di|al|bin) )*${CAPITALISED}){0,6})`,
  'g',
);
const INTRODUCED = new RegExp(
  `(?:\\b(?:called|named|name['’]?s|name is|met|add|put|stick|into|to|with|from|(?:lead|prospect)[:,.]?)|[,:] ?(?= \\S+ \\S+(?:,|$))) (${LETTERS}(?: ${LETTERS})?)`,
  'gi',
);

const isUnusual = (word: string) =>
  splitWords(word).some((part) => !isStopWord(part) && !isEverydayWord(part));

const titled = (word: string) => word.charAt(0).toUpperCase() + word.slice(1);

/** What look like people's names in a sentence. One typed in lower case has to be introduced. */
export function namesIn(sentence: string, inAnyCase: boolean): string[] {
  const capitalised = [...sentence.matchAll(RUN)].flatMap(({ 1: run = '', index }) => {
    const words = run
      .split(' ')
      .filter((word) => /[a-zß-ÿ]/.test(word) && !/^I['’]|day$/.test(word));
    const opensWithVerb = /^(?:Met|Add|Saw|Rang|Put|New|The|My|So|\w{3,}ed)$/.test(words[0] ?? '');
    if (index === 0 && opensWithVerb) words.shift();
    const isPlace = /\b(?:in|at|near|on|by|the)$/i.test(sentence.slice(0, index));
    const isLoneOpener = index === 0 && !run.includes(' ') && !/^\S+ (?:from|at) /.test(sentence);
    const isName =
      (words.length > 1 && words[0] !== 'The') ||
      (words.length === 1 && words.some(isUnusual) && !A_TIME.test(run));
    return isName && !isPlace && !isLoneOpener ? words.join(' ') : [];
  });
  const introduced = [...sentence.matchAll(INTRODUCED)].flatMap(({ 0: whole, 1: run = '' }) => {
    const words = run.split(' ');
    const isLoose = /^(?:[,:]|put|stick|to|with|from)/i.test(whole);
    const isName = isLoose ? words.filter(isUnusual).length > 1 : isUnusual(words[0] ?? '');
    return isName ? words.filter(isUnusual).map(titled).join(' ') : [];
  });
  return [...capitalised, ...(inAnyCase ? introduced : [])].map((name) =>
    name.replace(/['’]s$/, ''),
  );
}
