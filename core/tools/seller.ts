import { countryName } from '@/core/countries';
import type { Profile } from '@/core/records/profile';
import { OWN_AFFAIRS } from '@/core/text/own-affairs';

export type Seller = Pick<Profile, 'role' | 'idea' | 'country'>;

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
