import { describeFigure } from '@/core/cards/figures';
import { textOf, type Known } from '@/core/cards/known';
import { describeRecord, RECORD_KINDS } from '@/core/cards/records';
import type { Sense } from '@/core/cards/sense';
import { isOpenLead } from '@/core/pipeline/stages';
import { FIGURE_TOPICS } from '@/core/records/card';
import type { RecordRef } from '@/core/records/reference';
import { withThousands } from '@/core/text/counts';
import { COACH_LIMITS } from '@/packages/contracts/limits';

import { quoted, QUOTING_CHARS } from './quoting';

/** Of the record that the user asks about. Only a long practice call comes near it. */
const ATTACHED_CHARS = 10_000;
export const CUT_NOTICE = `This is too long to send whole, so your coach sees its first ${withThousands(ATTACHED_CHARS)} characters.`;

/** A request has room for more than the cards, so a subject need only be possible. */
const LEAST_CHANCE = 0.04;
const MOST = { matches: 4, ofAKind: 3, openLeads: 12 };

export function attachedText(about: RecordRef, known: Known) {
  const described = describeRecord(about, known, about.whole);
  const text = described ? textOf(described) : '';
  const isCut = text.length > ATTACHED_CHARS;
  return {
    title: described?.title,
    isCut,
    text: isCut ? `${text.slice(0, ATTACHED_CHARS)}… (the rest is cut)` : text,
  };
}

/** The request's `records`: the one attached, then those that the message may be about. */
export function recordsText(sense: Sense, about: RecordRef | undefined, known: Known): string {
  const { chances, leads, offer, job } = sense;
  const newest = (kind: RecordRef['kind']) =>
    RECORD_KINDS[kind]
      .all(known)
      .slice(-MOST.ofAKind)
      .map(({ id }) => ({ kind, id }));
  const openLeads =
    chances.chase + chances.pipeline < LEAST_CHANCE
      ? []
      : RECORD_KINDS.lead.all(known).filter(isOpenLead).slice(-MOST.openLeads);
  const refs: RecordRef[] = [
    ...leads.slice(0, MOST.ofAKind).map(({ id }) => ({ kind: 'lead' as const, id })),
    ...(offer && (job !== 'turn' || leads.length > 0)
      ? [{ kind: 'offer' as const, id: offer.id }, ...newest('niche').slice(-1)]
      : []),
    ...(job === 'draft' ? [...newest('offer'), ...newest('script')] : []),
    ...(['offer', 'niche', 'script', 'outreach'] as const)
      .filter((kind) => chances[kind] >= LEAST_CHANCE)
      .flatMap(newest),
    ...(chances.calls >= LEAST_CHANCE ? newest('call') : []),
    ...sense.records.slice(0, MOST.matches).map(({ record }) => record),
    ...openLeads.map(({ id }) => ({ kind: 'lead' as const, id })),
  ];
  const texts = sense.isSmallTalk
    ? []
    : [
        ...FIGURE_TOPICS.filter((topic) => chances[topic] >= LEAST_CHANCE).map((topic) =>
          describeFigure(topic, known),
        ),
        ...refs.flatMap((ref) => (ref.id === about?.id ? [] : (describeRecord(ref, known) ?? []))),
      ].map(textOf);

  const attached = about && attachedText(about, known).text;
  let room = COACH_LIMITS.recordsChars - QUOTING_CHARS;
  const kept = [...new Set([attached && `Attached. ${attached}`, ...texts])].filter(
    (text) => text && (room -= text.length + 5) >= 0,
  );
  return quoted(kept.join('\n---\n'));
}
