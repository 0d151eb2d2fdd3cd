import { createParser } from 'eventsource-parser';

import { decodeJson } from '@/core/json';
import { COACH_LIMITS, coachReplySchema, stripReasoning } from '@/packages/contracts';
import { createReasoningFilter } from '@/packages/contracts/reasoning';

/** Reads the relay's events from a response body that keeps growing. */
export function createReplyReader(onText?: (text: string) => void, onWork?: () => void) {
  const filter = createReasoningFilter();
  let charsRead = 0;
  let shown = '';
  let hasEvents = false;
  let answer = '';

  const parser = createParser({
    onEvent({ event, data }) {
      hasEvents = true;
      if (event === 'done') answer = data;
      if (event === 'working') onWork?.();
      const piece = event === 'delta' && decodeJson(data, coachReplySchema)?.text;
      if (!piece) return;
      const { text, startsAgain, replyChars } = filter(piece);
      if (replyChars > COACH_LIMITS.replyChars) return;
      shown = (startsAgain ? '' : shown) + text;
      onWork?.();
    },
  });

  function catchUp(body: string) {
    parser.feed(body.slice(charsRead));
    charsRead = body.length;
  }

  /** The answer's JSON, whether streamed or sent whole. Blank when the stream broke off. */
  function answerIn(body: string): string {
    catchUp(body);
    return hasEvents ? answer : body;
  }

  return {
    answerIn,

    read(bodySoFar: string): void {
      const before = shown;
      catchUp(bodySoFar);
      if (shown !== before) onText?.(shown);
    },

    /** The reply's text. Blank when it broke off or says nothing. */
    finish: (body: string) =>
      stripReasoning(decodeJson(answerIn(body), coachReplySchema)?.text ?? ''),
  };
}
