export const PASSAGE_KINDS = ['user', 'coach', 'summary', 'answer'] as const;

/** Who wrote a passage: `answer` is the user's answer in the journey. */
export type PassageKind = (typeof PASSAGE_KINDS)[number];

export const isOwnWords = (kind: PassageKind) => kind === 'user' || kind === 'answer';

/** The strengths from which a match is worth sending, and worth showing as a reply's source. */
export const FAIR_MATCH = 0.2;
export const STRONG_MATCH = 0.5;

export interface Passage {
  id: string;
  kind: PassageKind;
  text: string;
  /** When it was written, as YYYY-MM-DD, if not on its source's day. */
  day?: string;
  /** It brought up the help card. */
  care?: boolean;
}

/** Passages that were written together, in order: a session, a journey answer or a guide note. */
export interface RecallSource {
  id: string;
  /** YYYY-MM-DD. */
  day: string;
  /** Changes whenever the passages do, so that an index can tell when it is behind. */
  revision?: string;
  passages: readonly Passage[];
}

export interface RecallQuery {
  message: string;
  /** The turn before, which a follow-up such as "and what about him?" leans on. */
  previous?: string;
  /** YYYY-MM-DD. */
  today: string;
}

/** Where a passage is. The index holds no text, so a hit is looked up in its source. */
export interface Hit {
  sourceId: string;
  position: number;
  kind: PassageKind;
  /** Rises with the order in which passages were indexed. */
  order: number;
  /** From 0 to 1: how much of the question the passage itself matches. */
  strength: number;
}

export interface FoundPassage extends Passage, Hit {
  day: string;
}
