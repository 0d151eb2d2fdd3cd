import { countryName } from '@/core/countries';
import type { Profile } from '@/core/records/profile';
import { sentencesOf } from '@/core/text/sentences';

export type Seller = Pick<Profile, 'role' | 'idea' | 'country'>;

/** After one of these, whoever quits or is employed is the customer: "I help people quit smoking". */
const FOR_OTHERS = 'help|coach|teach|train|support|advis|guid|serv|people|self';

const OWN_AFFAIRS = new RegExp(
  [
    '\\bmy (?:(?:current|present|own|corporate|full.time|main) )?(?:job(?! (?:is|will be|would be) to\\b)|employer|boss|salary|savings|runway|resignation|notice|9.to.5)\\b',
    '\\b(?:my|(?:as|is|it.s|I (?:\\w+ ){0,2}\\w+) a) side (?:hustle|business|gig)\\b|\\b(?:my|a) day job\\b|\\bfloor rate\\b|\\bmy (?:floor|minimum|lowest) (?:day )?(?:rate|price|fee)',
    `\\bI(?:['’]\\w+)? (?:(?!${FOR_OTHERS})\\w+ ){0,3}(?:quit(?:ting)?|resign\\w*|employed|moonlight\\w*|full.time (?:at|for))\\b`,
  ].join('|'),
  'i',
);

/** Words for a buyer, less any sentence on the writer's job, savings or floor rate. */
export const withoutOwnAffairs = (text: string): string =>
  sentencesOf(text)
    .filter((sentence) => OWN_AFFAIRS.test(sentence))
    .reduce((rest, sentence) => rest.replace(`${sentence} `, '').replace(sentence, ''), text);

/** What follows a job's title is usually the employer, as in "Analyst at Northwind". */
const AFTER_TITLE = /\s(?:at|for|with|in|bei|chez|en|[-–—])\s|[@,;(|]/i;
const CLAUSE_BREAK = /(?=[.;!?]\s|\n|\s(?:so that|so|because|while|until|once|before)\sI\b)/i;
const MONEY =
  /[$£€¥₹] ?\d(?:[,.]?\d)*k?|\d(?:[,. ]?\d)*k?(?= ?(?:[$£€]|dollars|pounds|euros|usd|gbp|eur\b|saved|in savings|(?:\/|an? |per )(?:mo|year|week|day|hour)))/gi;

/** What a tool's request may say about the user: nothing of their employer or their money. */
export const sellerFacts = ({ role, idea, country }: Seller) => ({
  Trade: role.split(AFTER_TITLE)[0],
  'Business idea': idea
    .split(CLAUSE_BREAK)
    .filter((clause) => !OWN_AFFAIRS.test(clause))
    .join('')
    .replace(/^[.;!?]/, '')
    .replace(MONEY, '…'),
  Country: country && countryName(country),
});
