import {
  NICHE_FIELD_CHARS,
  NICHE_FIELDS,
  type NicheDetails,
  type NicheField,
} from '@/core/records/niche';
import { clip } from '@/core/text/lines';
import { findInJson } from '@/packages/contracts/loose-json';
import { plainLine, wordedLines } from '@/packages/contracts/wording';

const MOST_SUGGESTIONS = 3;

function nicheFrom(valueOf: (field: NicheField) => unknown): NicheDetails | null {
  const [who = '', problem = '', whyPay = '', where = ''] = NICHE_FIELDS.map((field) => {
    const parts = [valueOf(field)].flat().filter((part) => typeof part === 'string');
    return clip(plainLine(parts.join(', ')), NICHE_FIELD_CHARS);
  });
  return who && problem ? { who, problem, whyPay, where } : null;
}

/** The innermost objects, so that a list which was cut short still gives its whole ones. */
const inJson = (reply: string) =>
  (reply.match(/\{[^{}]*\}/g) ?? []).flatMap(
    (source) => findInJson(source, (object) => nicheFrom((field) => object[field])) ?? [],
  );

const LABELLED: Record<NicheField, RegExp> = {
  who: /^who[\w ]*:(.+)/im,
  problem: /^[\w ]*problem:(.+)/im,
  whyPay: /^why[\w ]*:(.+)/im,
  where: /^where[\w ]*:(.+)/im,
};

/** For a model server that does not keep to the schema. */
const inProse = (reply: string) =>
  wordedLines(reply)
    .join('\n')
    .split(/\n(?=who\b)/i)
    .flatMap((part) => nicheFrom((field) => LABELLED[field].exec(part)?.[1]) ?? []);

/** The niches in a reply. With none, the reply is shown as it was written. */
export function readSuggestions(reply: string): NicheDetails[] {
  const fromJson = inJson(reply);
  const all = fromJson.length > 0 ? fromJson : inProse(reply);
  const distinct = new Map(all.map((niche) => [`${niche.who}\n${niche.problem}`, niche]));
  return [...distinct.values()].slice(0, MOST_SUGGESTIONS);
}

/** The fields in which a suggestion would replace something else that is written there. */
export const fieldsReplaced = (typed: NicheDetails, suggestion: NicheDetails): NicheField[] =>
  NICHE_FIELDS.filter((field) => {
    const written = typed[field].trim();
    return written && suggestion[field] && written !== suggestion[field];
  });
