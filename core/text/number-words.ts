const TO_TWENTY = `zero one two three four five six seven eight nine ten eleven twelve thirteen
  fourteen fifteen sixteen seventeen eighteen nineteen twenty`;
const TENS = 'thirty forty fifty sixty seventy eighty ninety';

export const NUMBER_WORDS: ReadonlyMap<string, number> = new Map([
  ...TO_TWENTY.split(/\s+/).map((word, at) => [word, at] as const),
  ...TENS.split(' ').map((word, at) => [word, 30 + 10 * at] as const),
]);

const SCALES = {
  hundred: 1e2,
  'k grand thousand tsd tausend tys тыс ribu rb 千 천': 1e3,
  '万 萬 만': 1e4,
  'lakh lakhs lac lacs': 1e5,
  'million millions mio mln mn млн juta jt triệu': 1e6,
  'crore crores cr': 1e7,
  '億 亿 억': 1e8,
};

/** Words that multiply the number before them. "M", "T" and "mil" differ by country, so are not here. */
export const SCALE_WORDS: ReadonlyMap<string, number> = new Map(
  Object.entries(SCALES).flatMap(([words, scale]) =>
    words.split(' ').map((word) => [word, scale] as const),
  ),
);

/** A pattern for any of them, longest first. */
export const ANY_SCALE = [...SCALE_WORDS.keys()].sort((a, b) => b.length - a.length).join('|');
