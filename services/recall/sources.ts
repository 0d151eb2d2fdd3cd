import { MODULES } from '@/content/journey';
import { localDay } from '@/core/days';
import type { Hit, Passage, RecallSource } from '@/core/recall';
import type { ChatMessage } from '@/core/records/coach';
import type { Answer } from '@/core/records/journey';
import type { Session } from '@/core/records/session';
import { succeed } from '@/core/result';
import { fingerprint } from '@/core/text/fingerprint';
import { messagePages, sessionStore } from '@/services/records/coach';
import { answerStore } from '@/services/records/journey';
import type { Stored } from '@/services/storage/failure';

/** A session or a journey answer, known without reading its messages. */
export interface ListedSource {
  id: string;
  at: string;
  revision: string;
  isOpen: boolean;
  read(): Promise<Stored<RecallSource>>;
  /** Quicker than `read`: only the passages of these hits, with gaps between them. */
  skim(hits: readonly Hit[]): Promise<RecallSource>;
}

function passageOf({ id, role, text, at, flagged, care }: ChatMessage): Passage {
  // Emptied rather than left out, so that flagging a reply moves no other passage.
  return { id, kind: role, day: localDay(at), text: flagged ? '' : text, care };
}

function listSession({ id, startedAt, endedAt, summary, nextStep }: Session): ListedSource {
  const ending = [summary, nextStep && `Next step: ${nextStep}`].filter(Boolean).join(' ');
  const revision = fingerprint(`${endedAt}${ending}`);
  const sourceOf = (passages: Passage[]) => ({ id, revision, day: localDay(startedAt), passages });
  const summaries = (): Passage[] =>
    endedAt && ending ? [{ id, kind: 'summary', day: localDay(endedAt), text: ending }] : [];
  return {
    id,
    at: startedAt,
    revision,
    isOpen: !endedAt,
    async read() {
      const messages = await messagePages(id).readAll();
      if (!messages.ok) return messages;
      return succeed(sourceOf([...messages.value.map(passageOf), ...summaries()]));
    },
    async skim(hits) {
      const ends = hits.map(({ kind, position }) => (kind === 'summary' ? 0 : position + 1));
      const messageAt = await messagePages(id).skim(Math.max(...ends));
      const passages: Passage[] = [];
      for (const { kind, position } of hits) {
        const message = kind === 'summary' ? undefined : messageAt(position);
        const passage = kind === 'summary' ? summaries()[0] : message && passageOf(message);
        if (passage) passages[position] = passage;
      }
      return sourceOf(passages);
    },
  };
}

function answerText({ actionId, choiceId, text }: Answer): string {
  const action = MODULES.flatMap(({ actions }) => actions).find(({ id }) => id === actionId);
  const choice = action?.choices?.find(({ id }) => id === choiceId)?.label;
  const said = [choice, text].filter(Boolean).join('. ');
  return said && action?.answerLabel ? `${action.answerLabel}: ${said}` : said;
}

function listAnswer(answer: Answer): ListedSource {
  const { actionId, updatedAt } = answer;
  const id = `answer:${actionId}`;
  const revision = fingerprint(JSON.stringify(answer));
  const whole = async (): Promise<RecallSource> => {
    const passages: Passage[] = [{ id: actionId, kind: 'answer', text: answerText(answer) }];
    return { id, revision, day: localDay(updatedAt), passages };
  };
  const read = async () => succeed(await whole());
  return { id, at: updatedAt, revision, isOpen: false, read, skim: whole };
}

const listings = new WeakMap<Session | Answer, ListedSource>();

function listingOf(record: Session | Answer): ListedSource {
  const listed =
    listings.get(record) ?? ('id' in record ? listSession(record) : listAnswer(record));
  listings.set(record, listed);
  return listed;
}

export type Listing = ReadonlyMap<string, ListedSource>;

let latest: { sessions: unknown; answers: unknown; listing: Listing } | undefined;

/** Everything that can be recalled, by its id in the index: the same object until a record changes. */
export async function listSources(): Promise<Stored<Listing>> {
  const reads = await Promise.all([sessionStore.load(), answerStore.load()]);
  // One damaged page must not silence the rest, and the stores keep what they could read.
  for (const read of reads) if (!read.ok && read.error !== 'damaged') return read;
  const sessions = sessionStore.state.getState().records;
  const answers = answerStore.state.getState().records;
  if (latest?.sessions !== sessions || latest.answers !== answers) {
    const sources = [...sessions, ...answers].map(listingOf);
    latest = { sessions, answers, listing: new Map(sources.map((one) => [one.id, one])) };
  }
  return succeed(latest.listing);
}
