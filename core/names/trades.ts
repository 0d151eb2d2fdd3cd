import type { NameForm } from '@/core/records/memory';

import { tokensOf, wordSet, type Token } from './tokens';

/** Kinds of work and of business. Alone, none of them says which company is meant. */
const TRADES = wordSet(`accountancy accountant accounting advertising advisory agency analytics
  architect architecture audit automotive bakery banking beauty bookkeeper bookkeeping brewery
  brewing builder business cafe care catering charity childcare chiropractic cleaning clinic coach
  coaching communications compliance construction consultancy consultant consulting copywriting
  creative cyber dairy data dental dentist design designer digital director ecology education
  electrical electrician energy engineer engineering ergonomics estate event fashion film finance
  financial fitness florist food freight gym haulage health healthcare hospitality hotel hr
  insurance interior it joinery landscaping law lawyer lead learning legal logistics management
  manager manufacturing marketing media medical nursery nutrition operations optician osteopath
  owner packaging payroll pharma pharmacy photography physio physiotherapy pilates plumber plumbing
  pr printing procurement product production project property publishing recruitment research
  restaurant retail roastery roofing safety sales salon school security service software solicitor
  studio surveying surveyor tax tech technology therapy training translation transport travel
  tutoring ux vet veterinary video wedding wellness yoga`);
const BUSINESSES = wordSet('agencies businesses clinics companies firms practices shops studios');
const BEFORE_A_NAME = wordSet('and as at by for from like of than to with');

/** Whether a word that is also part of a name stands here for a kind of work. */
export type IsTrade = (tokens: readonly Token[], at: number, form: NameForm) => boolean;

const pairsAt = (tokens: readonly Token[], at: number) =>
  [at - 1, at].map((from) => `${tokens[from]?.word} ${tokens[from + 1]?.word}`);

/** Knows the common trades, and this user's own from their job and their idea. */
export function tradeOf(role: string, idea: string): IsTrade {
  const title = tokensOf(role.split(/ (?:at|for|to|with) |[,@(]/i)[0] ?? '');
  const titlePairs = title.slice(1).map((_, at) => pairsAt(title, at)[1]);
  const ownWords = [title, tokensOf(idea)].flatMap((tokens) =>
    tokens
      .filter(
        ({ capitalised }, at) => !capitalised && !BEFORE_A_NAME.has(tokens[at - 1]?.word ?? ''),
      )
      .map(({ word }) => word),
  );
  // Lower case says nothing about a word when the user types everything that way.
  const usesCapitals = /[A-Z]/.test(idea || role);

  return (tokens, at, { owner, masked }) => {
    const { word = '', capitalised } = tokens[at] ?? {};
    const isListed = TRADES.has(word) || TRADES.has(word.replace(/s$/, ''));
    if (owner === 'user' || isListed) return owner !== 'user';
    if (capitalised) {
      return (
        masked === 'when-capitalised' &&
        pairsAt(tokens, at).some((pair) => titlePairs.includes(pair))
      );
    }
    const isOwn = usesCapitals && ownWords.includes(word);
    return owner === 'company' && (isOwn || BUSINESSES.has(tokens[at + 1]?.word ?? ''));
  };
}
