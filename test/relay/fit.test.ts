import { estimateTokens } from '@/apps/api/src/model/tokens';
import { fitToWindow } from '@/apps/api/src/modules/coach/fit';
import { toTurns } from '@/apps/api/src/modules/coach/prompt';

const text = 'This is a line of some length.\n'.repeat(8);
const message = (_, index) => ({ role: index % 2 ? 'coach' : 'user', text });
const SHARED = {
  system: 'Coach.',
  profile: text,
  lastSummary: text,
  memory: text,
  recall: text,
  messages: Array.from({ length: 5 }, message),
};

test.each([
  [
    'a draft',
    { job: 'draft', records: text, outline: text, facts: [text, text] },
    '',
    'messages recall memory lastSummary records profile outline facts',
  ],
  [
    'an ending',
    { earlier: text, knownNotes: [text, text] },
    'End.',
    'recall memory lastSummary earlier knownNotes messages profile',
  ],
])('as the window shrinks, %s always fits and sheds in order', (_kind, fields, closing, order) => {
  const request = { ...SHARED, ...fields };
  const shed = new Set();
  for (let tokens = 2000; tokens >= (closing ? 290 : 380); tokens -= 10) {
    const { context, maxTokens } = fitToWindow(request, closing, {
      tokens,
      outputTokens: 8192,
      countTokens: estimateTokens,
    });
    for (const field in request) if (context[field].length < request[field].length) shed.add(field);
    const sent = toTurns(context, closing).reduce(
      (sum, turn) => sum + estimateTokens(turn.content) + 5,
      0,
    );
    expect(sent + maxTokens).toBeLessThanOrEqual(tokens);
    if (context.records) expect(context.messages.length).toBeGreaterThanOrEqual(3);
  }
  expect([...shed].join(' ')).toBe(order);
});
