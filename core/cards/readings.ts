import type { Leap } from '@/core/leap';
import type { AmountMention } from '@/core/money/mentions';
import type { CardOf, Reading } from '@/core/records/card';

/** Words near an amount make some readings likelier. None rules one out, and the card names each. */
const CUES = {
  pot: /\b(?:sav(?:ed|ings)|fund|pot|cushion|buffer|stash|nest egg|reserves?|in the bank|account|behind me|inherit\w*|bonus|windfall|redundancy|lump|s[eo]l[ld])\b/,
  spending:
    /\b(?:spen[dt]\w*|expenses?|outgoings?|bills?|costs?|rent|mortgage|burn|budget|liv(?:e|ed|ing) on|cheaper|outlay|going out)\b/,
  income:
    /\b(?:income|earn\w*|br(?:ing\w*|ought)|(?:c[oa]m\w*|pull\w*) in|mak(?:e|ing)|made|after tax|net|side|freelanc\w*|business|revenue|clear(?:ed|ing))\b/,
  client: /\b(?:client|charg\w+|retainer|customer|before tax|gross)\b/,
  puttingBy:
    /\b(?:sav(?:e|ed|ing)|aside|away|put(?:ting)?|(?:i|we)(?: \w+)? (?:bank|stash|sock)\w*|into (?:savings|the))\b/,
  monthly: /\b(?:(?:a|per|each|every) (?:month|mth|mo|pay\w*)|monthly|pc?m)\b|\/ ?m/,
  more: /\b(?:more|extra|an[ou]th\w+|on top|add(?:ed|ing|itional)?|plus|further|up by|(?:go(?:es)?|went) up(?! to)|inherit\w*|bonus|windfall|s[eo]l[ld])\b/,
  less: /\b(?:less|lower|(?<!on[ce]{1,2}[ -])off|cut|trim\w*|shav\w*|down by|drop\w*|los[et]|t(?:ook|ake)|out of|blew|afford an?|buy\w*|bought|reduc\w*)\b/,
  total: /\b(?:total|all (?:in|up|told)|altogether|including|overall)\b/,
};
const BECOMES = /\b(?:to|at|was|were|is|hit|reached)(?: (?:just|only|about|around|like))? $/;
/** A price for one job says nothing of savings or of a month. */
const IS_A_PRICE = /\b(?:charg|quot|pric)\w* (?:\w+ ){0,2}$/;
const ASKS_WHEN = /\b(?:when|til+|until|before|safe|date|soon)\b/;
const REACH = { before: 70, after: 45 };
/** Readings this close to the best are shown beside it. */
const DOUBT = 1.6;
const MOST_SHOWN = 3;

function rank(mention: AmountMention, { inputs, readiness }: Leap, isAlone: boolean) {
  const { amount } = mention;
  const ownClause = (text: string) => (isAlone ? [text] : text.split(/\d|\band\b|[,;] /));
  const before = ownClause(mention.before.slice(-REACH.before)).at(-1) ?? '';
  const near = `${before} ${ownClause(mention.after.slice(0, REACH.after))[0]}`;
  const cue = (name: keyof typeof CUES) => Number(CUES[name].test(near));

  const { monthlyExpenses, monthlySalary, savings } = inputs.figures;
  const month = monthlyExpenses || monthlySalary || amount;
  /** 0 for an amount of the usual size, and less the further outside that it lies. */
  const sized = (least: number, most: number) =>
    -2.5 * Math.max(0, Math.log(least / amount), Math.log(amount / most));
  const total = Math.max(cue('total'), Number(BECOMES.test(before)));
  /** Below zero when only the opposite is hinted at. */
  const against = (name: keyof typeof CUES, opposite: keyof typeof CUES) =>
    cue(name) || -cue(opposite) / 2;
  const more = against('more', 'less') * (1 - total / 2);
  const less = against('less', 'more') * (1 - total / 2);
  const lump = 1.5 * cue('pot') - 3 * cue('monthly');
  const spending = 2 * against('spending', 'income') + cue('monthly');
  const income = 2 * against('income', 'spending') + cue('monthly');
  const asksWhen = Number(ASKS_WHEN.test(mention.before + mention.after));
  const scores: Record<Reading, number> = {
    savings:
      1 +
      lump +
      total -
      Math.max(more, 0) +
      sized(Math.max(month * 1.5, (savings ?? 0) * 0.7), Infinity),
    'more-savings': lump + 2.5 * more + sized(month / 2, month * 4),
    'less-savings': lump - 1 + 3 * less + sized(month / 3, savings ?? 0),
    expenses: spending + total + sized(month * 0.65, month * 1.4),
    'more-expenses': spending - 1.5 + 2 * more + sized(0, month * 0.4),
    'less-expenses': spending - 1 + 2 * less + sized(0, month * 0.4),
    income: income - 0.3 + total + sized(readiness.sideIncome, month * 1.5),
    'more-income': income - 0.5 + 2 * more + sized(0, month * 0.8),
    'less-income': income - 2 + 2 * less + sized(0, readiness.sideIncome),
    'monthly-saving':
      2.5 * cue('puttingBy') + 2 * cue('monthly') + asksWhen - 1.5 + sized(0, month * 0.6),
    client: 4 * cue('client') + cue('monthly') - 1.5 - 2 * Math.max(less, 0) + sized(0, month),
  };
  const ranked = (Object.keys(scores) as Reading[]).sort((a, b) => scores[b] - scores[a]);
  return ranked
    .filter((reading) => scores[reading] >= scores[ranked[0]!] - DOUBT)
    .slice(0, MOST_SHOWN);
}

/** One amount is shown under each likely reading. Several are taken together, each at its likeliest. */
export function whatIfCard(
  mentions: readonly AmountMention[],
  now: Leap,
): CardOf<'what-if'> | null {
  const used = mentions
    .filter(({ before, after }) => !IS_A_PRICE.test(before) || CUES.monthly.test(after))
    .slice(0, MOST_SHOWN);
  const [first, ...others] = used.map((mention) => rank(mention, now, used.length === 1));
  if (!first) return null;
  const readings =
    others.length > 0 ? [[first, ...others].map(([best]) => best!)] : first.map((one) => [one]);
  return { kind: 'what-if', amounts: used.map(({ amount }) => amount), readings };
}
