import { LED_QUESTIONS } from '@/content/led-sessions';
import { needsCare } from '@/core/care';
import type { ChatMessage } from '@/core/records/coach';
import type { LedAnswers, SessionKind } from '@/core/records/session';
import { fingerprint } from '@/core/text/fingerprint';
import { clip } from '@/core/text/lines';
import { timestamp } from '@/services/clock';
import { stopWork } from '@/services/coach/work';
import { noteOwnWords, storeMessage } from '@/services/memory';
import type { Stored } from '@/services/storage/failure';

import { closeSession } from './ending';
import { sessionToWriteIn } from './visit';

const QUOTED_CHARS = 90;

/** Stores an intake or a review as a session. One that was left open takes it in, and ends. */
export async function holdSession(
  kind: SessionKind,
  headline: string,
  { nextStep, nextStepDue, ...answers }: LedAnswers,
): Promise<Stored> {
  await stopWork();
  const session = await sessionToWriteIn();
  if (!session.ok) return session;
  const sessionId = session.value.id;
  const summary = [headline];

  for (const { id, question, label, lasting } of LED_QUESTIONS[kind]) {
    const answer = answers[id];
    if (!answer) continue;
    // The same ids each time, so that trying again after a failed write adds nothing twice.
    const say = (role: ChatMessage['role'], text: string, care?: boolean) =>
      storeMessage({
        id: fingerprint(`${sessionId}/${id}/${role}`),
        ...{ sessionId, role, text, care, at: timestamp(), status: 'sent' },
      });
    const asked = await say('coach', question);
    const said = asked.ok ? await say('user', answer, needsCare(answer) || undefined) : asked;
    if (!said.ok) return said;
    if (said.value.care) continue;
    if (lasting) await noteOwnWords(said.value, `${label}: ${answer}`);
    summary.push(`${label}: “${clip(answer, QUOTED_CHARS).replace(/\.$/, '')}”.`);
  }
  return closeSession(sessionId, { kind, summary: summary.join(' '), nextStep, nextStepDue });
}
