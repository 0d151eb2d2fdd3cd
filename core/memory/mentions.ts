import type { Day } from '@/core/days';
import { splitWords, termsOf, type Hit, type WordIndex } from '@/core/recall';
import { matchClues } from '@/core/recall/match';
import { bestPlaces, countPlaces, hitAt, locate } from '@/core/recall/places';
import { POSITION_WIDTH, positionsOf } from '@/core/recall/segment';
import { themesOf } from '@/core/recall/themes';
import type { Place } from '@/core/records/memory';
import { isEverydayWord } from '@/core/text/everyday-words';
import { sentencesIn, sentencesOf, type Sentence } from '@/core/text/sentences';

import { factTerms, isFigure, sharedTerms, spellingsOf } from './fact-terms';
import { denies } from './learning';

/** A stored text that may repeat a note. */
export interface Said extends Pick<Place, 'part' | 'id'> {
  text: string;
  day: Day;
  isOwn: boolean;
  /** The note came from this text, or this is a reply to it or another part of its session. */
  tie?: 'source' | 'reply' | 'session';
}

/** A sentence that seems to say what a note says. The user decides. */
export interface Mention extends Pick<Said, 'text' | 'day' | 'isOwn'> {
  place: Place;
  isLikely: boolean;
}

const MOST_DOUBTFUL = 12;
/** A term is common from this share of all passages, once there are enough of them to tell. */
const COMMON = { share: 0.02, least: 300 };
/** An unusual word that the user wrote on more days than this is their trade, and not one fact. */
const MOST_DAYS_OF_A_GIVEAWAY = 4;
const PRIVATE_THEMES =
  /^#(?:partner|children|relatives|health|faith|savings|borrowing|legal|despair)$/;
const NEW_CLAUSE = /[,;] (?!which|who|because|so\b)| (?=(?:and|but) (?:i|my|we|our)\b)/gi;

const isUnusual = (word: string) =>
  !isFigure(word) && !isEverydayWord(word) && !isEverydayWord(word.replace(/(?:s|ed|ing)$/, ''));

const unusualTerms = (text: string) => termsOf(splitWords(text).filter(isUnusual));

const privateThemes = (text: string) =>
  themesOf(splitWords(text)).filter((theme) => PRIVATE_THEMES.test(theme));

/** The passages worth reading: all with two of a sentence's terms or a rare one, and a few more. */
export function hitsFor(index: WordIndex, note: string): Hit[] {
  const common = Math.max(COMMON.least, COMMON.share * countPlaces(index));
  const unusual = unusualTerms(note);
  function clueFor(term: string) {
    const found = spellingsOf(term).map((spelling) => {
      const positions = positionsOf(index, spelling);
      return { positions, count: positions.join('').length / POSITION_WIDTH };
    });
    const isCommon = found.some(({ count }) => count > common);
    const gain = isCommon ? 0.5 : 1 + Number(unusual.includes(term));
    const lookups = found.map((lookup) => ({ ...lookup, gain }));
    return { weight: gain, lookups, isWord: true, repeatShare: 0 };
  }

  const places = sentencesOf(note).flatMap((sentence) => {
    const themes = privateThemes(sentence).map((theme) => ({ ...clueFor(theme), isWord: false }));
    const { matched, plain, scores, asked } = matchClues(index, [
      ...factTerms(sentence).map(clueFor),
      ...themes,
    ]);
    const isStrong = (place: number) => plain[place]! >= Math.min(2, 0.7 * asked);
    const weak = matched.filter((place) => !isStrong(place));
    return [...matched.filter(isStrong), ...bestPlaces(weak, scores, MOST_DOUBTFUL)];
  });
  return [...new Set(places)].map((place) => hitAt(locate(index, place), 1));
}

/** People run several facts into one sentence of a message, and each can be withheld alone. */
function clausesIn({ text, start }: Sentence): Sentence[] {
  const clauses: Sentence[] = [];
  let from = 0;
  const ends = Array.from(
    text.matchAll(NEW_CLAUSE),
    ({ 0: mark, index }) => index + mark.length - 1,
  );
  for (const end of [...ends, text.length]) {
    const sides = [text.slice(from, end), text.slice(end)];
    if (end < text.length && sides.some((side) => factTerms(side).length < 2)) continue;
    clauses.push({ text: text.slice(from, end), start: start + from, end: start + end });
    from = end + 1;
  }
  return clauses;
}

/** How a piece of text compares with the sentence of the note that it is most like. */
function compare(text: string, facts: readonly string[][]) {
  const terms = factTerms(text);
  const overlap = (fact: string[]) => sharedTerms(fact, terms).length;
  const fact = facts.reduce((best, other) => (overlap(other) > overlap(best) ? other : best), []);
  const shared = sharedTerms(fact, terms);
  const words = shared.filter((term) => !isFigure(term));
  const after = (term: string, all: string[]) => all[all.indexOf(term) + 1] ?? '';
  const sharesPhrase = words.some(
    (word) => words.includes(after(word, fact)) && after(word, fact) === after(word, terms),
  );
  const isWhole = shared.length > 0 && shared.length === fact.length;
  const hasOtherFigure =
    words.length === shared.length && [fact, terms].every((all) => all.some(isFigure));
  const isMostly =
    shared.length >= 0.6 * terms.length || words.length >= Math.max(2, fact.length / 2);
  return {
    terms,
    shared,
    isWhole,
    hasOtherFigure,
    restates: shared.length > 1 && (sharesPhrase || isMostly),
  };
}

/**
 * The sentences that seem to say what `note` says and `kept`, its correction if any, does not.
 * The rules only choose what is listed and ticked at first.
 */
export function mentionsOf(
  note: string,
  kept: string,
  texts: readonly Said[],
  isStillSent: (said: Said, sentence: string) => boolean,
): Mention[] {
  const changed = sentencesOf(note).filter((sentence) => !sentencesOf(kept).includes(sentence));
  if (changed.length === 0) return [];
  const facts = changed.map(factTerms);
  const keptTerms = denies(note) === denies(kept) ? factTerms(kept) : [];
  const isGone = (term: string) => !keptTerms.includes(term);
  const themes = privateThemes(changed.join(' '));

  const pieces = texts.flatMap((said) => {
    const sentences = sentencesIn(said.text);
    const parts = said.isOwn && said.part === 'message' ? sentences.flatMap(clausesIn) : sentences;
    return parts
      .filter(({ text }) => isStillSent(said, text))
      .map((piece) => {
        const sharesTheme =
          themes.length > 0 && sharedTerms(themes, privateThemes(piece.text)).length > 0;
        return { ...piece, ...compare(piece.text, facts), sharesTheme, said };
      });
  });
  type Piece = (typeof pieces)[number];

  const own = pieces.filter(({ said }) => said.isOwn);
  const daysWith = (term: string) =>
    new Set(own.flatMap(({ terms, said }) => (terms.includes(term) ? said.day : []))).size;
  const unusual = unusualTerms(note);
  const giveaways = unusual.filter((term) => daysWith(term) <= MOST_DAYS_OF_A_GIVEAWAY);
  const givesAway = ({ shared }: Piece) => sharedTerms(shared, giveaways).length > 0;

  function userSaysIt(piece: Piece): boolean {
    const { said, shared, isWhole, restates, hasOtherFigure } = piece;
    const isBest = () =>
      !own.some((other) => other.said === said && other.shared.length > shared.length);
    if (isWhole || (said.tie === 'source' && shared.length > 0 && isBest())) return true;
    return givesAway(piece) || (restates && !hasOtherFigure);
  }
  const otherFacts = own.filter((piece) => piece.shared.length > 0 && !userSaysIt(piece));

  function coachEchoesIt(piece: Piece): boolean {
    const { said, terms, shared } = piece;
    // "500 a month for nursery" echoes the nursery's bill, and not a day rate of 500.
    const explainsIt = (other: Piece) =>
      sharedTerms(shared, other.terms).length === shared.length &&
      sharedTerms(terms, other.terms).length > shared.length;
    if (piece.isWhole || givesAway(piece)) return true;
    if (otherFacts.some(explainsIt)) return false;
    if (shared.length > 1 || shared.some((term) => /^\d{3}/.test(term))) return true;
    return !!said.tie && (shared.length > 0 || piece.sharesTheme || opensReply(piece));
  }
  const isAllTheySaid = own.every((piece) => piece.said.tie !== 'source' || userSaysIt(piece));
  const opensReply = ({ said, start }: Piece) =>
    isAllTheySaid && said.tie === 'reply' && start === 0;

  function isLikely(piece: Piece): boolean {
    const stillHolds = !!kept && !(opensReply(piece) ? facts.flat() : piece.shared).some(isGone);
    return !stillHolds && (piece.said.isOwn ? userSaysIt(piece) : coachEchoesIt(piece));
  }
  const likely = new Set(pieces.filter((piece) => changed.includes(piece.text) || isLikely(piece)));
  const told = new Set([...likely].map(({ said }) => said));
  const isBeside = ({ said }: Piece) => !!said.tie || (said.isOwn && told.has(said));
  const nearness = ({ shared, sharesTheme }: Piece) =>
    shared.length +
    Number(shared.some((term) => isFigure(term) || unusual.includes(term))) +
    2 * Number(sharesTheme);
  const doubtful = pieces
    .filter((piece) => !likely.has(piece) && !isBeside(piece) && nearness(piece) > 1)
    .sort((a, b) => nearness(b) - nearness(a))
    .slice(0, MOST_DOUBTFUL);

  return pieces
    .filter((piece) => likely.has(piece) || isBeside(piece) || doubtful.includes(piece))
    .map((piece) => {
      const { text, start, end, said } = piece;
      const place = { part: said.part, id: said.id, start, end, of: said.text.length };
      return { place, text, day: said.day, isOwn: said.isOwn, isLikely: likely.has(piece) };
    });
}
