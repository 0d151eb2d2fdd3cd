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
const ENDS_LIKE_A_TRADE = /(?:ing|ist|ic|ogy|try|apy|phy|tion|ian|ment|ance)s?$/;

/** Whether a word that is also part of a name stands here for a kind of work. */
export type IsTrade = (tokens: readonly Token[], at: number, form: NameForm) => boolean;

const pairsAt = (tokens: readonly Token[], at: number) =>
  [at - 1, at].map((from) => `${tokens[from]?.word} ${tokens[from + 1]?.word}`);

/** Knows the common trades, and this user's own from their job and their idea. */
export function tradeOf(role: string, idea: string): IsTrade {
  const title = tokensOf(role.split(/ (?:at|for|to|with) |[,@(]/i)[0] ?? '');
  const titlePairs = title.slice(1).map((_, at) => pairsAt(title, at)[1]);
  const ownWords = [title, tokensOf(idea)].flatMap((tokens) =>
    tokens.flatMap(({ word, capitalised, end }, at) => {
      const next = tokens[at + 1];
      const describes = next?.start === end + 1 && /^\w{3,}s$/.test(next.word);
      const mayBeName = capitalised && tokens !== title && at > 0;
      return (ENDS_LIKE_A_TRADE.test(word) && !mayBeName) || (describes && !capitalised)
        ? word
        : [];
    }),
  );

  return (tokens, at, { owner, masked }) => {
    const { word = '', capitalised } = tokens[at] ?? {};
    if (owner === 'user') return false;
    if (TRADES.has(word) || TRADES.has(word.replace(/s$/, ''))) return true;
    const describes = !capitalised && BUSINESSES.has(tokens[at + 1]?.word ?? '');
    if (owner === 'company' && (describes || ownWords.includes(word))) return true;
    return (
      masked === 'when-capitalised' && pairsAt(tokens, at).some((pair) => titlePairs.includes(pair))
    );
  };
}
