import { REALLY_HAPPENED } from '@/content/prompts/changes';
import { isSameCard, type ShownCard } from '@/core/cards/show';
import { likeliest, subjectChances } from '@/core/cards/subjects';
import { hunchFor } from '@/core/changes/hunches';
import { ownWords } from '@/core/changes/mentions';
import { changesRequest, isSound, questionAbout, readChanges } from '@/core/changes/reading';
import { spotChanges, type Spotted } from '@/core/changes/spot';
import { chipFor, type Changeable } from '@/core/changes/targets';
import { jobOf } from '@/core/coach/job';
import { MOST_CARDS } from '@/core/records/card';
import type { Change, Chip } from '@/core/records/change';
import type { ChatMessage } from '@/core/records/coach';
import type { CoachJob } from '@/packages/contracts';
import { readCards, shownCards } from '@/services/cards/answer';
import { connectionStore } from '@/services/coach/connection';
import { askYesOrNo, requestAside } from '@/services/coach/gate';
import { newId } from '@/services/ids';
import { currentWordTable } from '@/services/recall';
import { messageStore } from '@/services/records/coach';
import { storage } from '@/services/storage';

import { loadChangeable } from './apply';

export type Sighting = Spotted & { records: Changeable };

/** The messages whose chips the user has begun to use, which a late reading must leave alone. */
const inUse = new Set<string>();

export const holdChips = (messageId: string) => void inUse.add(messageId);

const chipsOf = (changes: Change[], state: Chip['state'], records: Changeable) =>
  changes.map((change) => chipFor(newId(), change, state, records));

/** Chips that were applied stay, and the last cards give way to as many chips as there is `room` for. */
function withChips(message: ChatMessage, offered: Chip[], room: number): ChatMessage {
  const applied = message.chips?.filter(({ state }) => state === 'applied') ?? [];
  const fresh = offered.filter(
    ({ change }) => !applied.some((old) => old.change.type === change.type),
  );
  const chips = [...applied, ...fresh].slice(0, MOST_CARDS);
  const cards = message.cards?.slice(0, MOST_CARDS - Math.min(room, chips.length));
  return { ...message, cards, chips: chips.length > 0 ? chips : undefined };
}

async function rewrite(
  { id, sessionId, text }: ChatMessage,
  change: (message: ChatMessage) => ChatMessage,
) {
  const saved = await messageStore(sessionId).update(id, change);
  if (saved.ok && saved.value.chips && saved.value.cards?.length)
    shownCards.setState({ [id]: await readCards(saved.value.cards, text, true) });
}

/** Keeps a message's cards and quiet chips. A card that the message before has shown is left out. */
export async function keepAnswers(
  message: ChatMessage,
  previous: ChatMessage | undefined,
  found: ShownCard[],
  job: CoachJob,
): Promise<Sighting | undefined> {
  const { id, text, care } = message;
  const chances = subjectChances(text, currentWordTable());
  // "Change the price to 900" after a draft is about the draft.
  const isRevision = job !== jobOf(text) && likeliest(chances)[0] !== 'news';
  const loaded = care || isRevision ? undefined : await loadChangeable();
  const records = loaded?.ok ? loaded.value : undefined;
  const sighting = records && {
    ...spotChanges(message, chances, records),
    records,
  };
  const chips = sighting ? chipsOf(sighting.changes, 'spotted', sighting.records) : [];
  const shown = found.filter(({ card }) => !previous?.cards?.some((old) => isSameCard(old, card)));
  if (shown.length + chips.length > 0 || job !== 'turn') {
    if (chips.length === 0) shownCards.setState({ [id]: shown });
    const cards = shown.map(({ card }) => card);
    await rewrite(message, (asked) =>
      withChips({ ...asked, cards, job }, chips, sighting?.room ?? 0),
    );
  }
  return sighting;
}

async function askCapableModel(message: ChatMessage, { records }: Sighting) {
  const answer = await requestAside(changesRequest(message, records));
  const changes = answer.ok ? readChanges(answer.value, message, records) : null;
  return changes && chipsOf(changes, 'filled-in', records);
}

/** It cannot choose among labels, so it is asked whether the likeliest change is what was said. */
async function askSmallModel(
  message: ChatMessage,
  { changes: [first, ...others], records }: Sighting,
) {
  const text = ownWords(message.text);
  const hunch = first && hunchFor(first, text, records);
  const isConfirmed =
    hunch &&
    isSound(hunch, records) &&
    (await askYesOrNo(text, REALLY_HAPPENED)) &&
    (await askYesOrNo(text, questionAbout(hunch, records)));
  return isConfirmed
    ? [...chipsOf([hunch], 'filled-in', records), ...chipsOf(others, 'spotted', records)]
    : null;
}

/** Has the model read a message for changes. A small one does one thing at a time, so the reply goes first. */
export async function fillInChips(
  message: ChatMessage,
  sighting: Sighting,
  reply: Promise<{ ok: boolean }>,
) {
  const lease = storage.lease();
  const isSmall = connectionStore.getState().size === 'small';
  if (!sighting.tells || (isSmall && !(await reply).ok)) return;
  const chips = await (isSmall ? askSmallModel : askCapableModel)(message, sighting);
  if (!chips || chips.length + sighting.changes.length === 0 || lease.isStale()) return;
  await rewrite(message, (asked) =>
    inUse.has(asked.id) ? asked : withChips(asked, chips, sighting.room),
  );
}
