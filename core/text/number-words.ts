const TO_TWENTY = `zero one two three four five six seven eight nine ten eleven twelve thirteen
  fourteen fifteen sixteen seventeen eighteen nineteen twenty`;
const TENS = 'thirty forty fifty sixty seventy eighty ninety';

export const NUMBER_WORDS: ReadonlyMap<string, number> = new Map([
  ...TO_TWENTY.split(/\s+/).map((word, at) => [word, at] as const),
  ...TENS.split(' ').map((word, at) => [word, 30 + 10 * at] as const),
]);
