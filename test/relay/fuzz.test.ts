import * as fc from 'fast-check';

import { RelayError } from '@/apps/api/src/lib/relay-error';
import { readCompletion } from '@/apps/api/src/model/remote/completion-reader';
import { Rejection, retryDelayMs, toFailure } from '@/apps/api/src/model/remote/rejection';
import { parseBody } from '@/apps/api/src/plugins/json-body';
import { problemSchema } from '@/packages/contracts';
import { createReasoningFilter, stripReasoning } from '@/packages/contracts/reasoning';

import { CONTEXT } from './support/client';
import { delta, event, finish, whole } from './support/model-server';
import { startRelay } from './support/relay';

const SEEDED = { seed: 17, numRuns: 500 };
const jumble = (...parts) =>
  fc.array(fc.constantFrom(...parts), { maxLength: 30, size: 'max' }).map((all) => all.join(''));
const cuts = fc.array(fc.integer({ min: 1, max: 40 }), { minLength: 1 });

function cutUp(text, lengths) {
  const pieces = [];
  for (let at = 0; at < text.length; at += pieces.at(-1).length)
    pieces.push(text.slice(at, at + lengths[pieces.length % lengths.length]));
  return pieces;
}

function readAll(isEventStream, pieces) {
  const reader = readCompletion(isEventStream, 1000, { prompt: { release() {} } });
  pieces.forEach(reader.feed);
  return { ...reader.finish(), ...reader.usage() };
}

function outcomeOf(work) {
  try {
    return work();
  } catch (error) {
    if (error instanceof RelayError || error instanceof Rejection) return 'refused';
    throw error;
  }
}

test('reasoning is left out alike wherever the output is split', () => {
  const output = jumble(
    '<think>',
    '</think>',
    '<Thought>',
    '[THINK]',
    '[/THINK]',
    '<th',
    'ink>',
    '<',
    '[',
    '</b>',
    ' ',
    '\n',
    'Go',
    '🙂',
  );
  fc.assert(
    fc.property(output, cuts, (text, lengths) => {
      const shown = cutUp(text, lengths)
        .map(createReasoningFilter())
        .reduce((soFar, piece) => (piece.startsAgain ? '' : soFar) + piece.text, '');
      expect(shown).toBe(stripReasoning(text));
    }),
    SEEDED,
  );
});

test('a stream gives the same reply wherever it is split', () => {
  fc.assert(
    fc.property(fc.array(fc.string({ unit: 'binary' })), cuts, (texts, lengths) => {
      const body = texts.map(delta).join(': ping\n\n') + finish();
      expect(readAll(true, cutUp(body, lengths))).toMatchObject({
        text: texts.join(''),
        isCut: false,
      });
    }),
    SEEDED,
  );
});

test("any shape of a server's answer is a reply with a sound count, or a known failure", () => {
  const or = (usual) =>
    fc.oneof(
      { arbitrary: usual, weight: 4 },
      fc.jsonValue({ maxDepth: 2 }),
      fc.constant({ toString: 1 }),
    );
  const some = (fields) => or(fc.record(fields, { requiredKeys: [] }));
  const part = some({ type: fc.constantFrom('text', 'thinking'), text: or(fc.string()) });
  const message = some({
    content: or(fc.oneof(fc.string(), fc.array(part))),
    reasoning: or(fc.string()),
  });
  const choice = some({
    delta: message,
    message,
    finish_reason: or(fc.constantFrom('stop', 'length')),
  });
  const payload = some({
    choices: or(fc.array(choice)),
    usage: some({ total_tokens: or(fc.integer()) }),
  });
  fc.assert(
    fc.property(payload, fc.boolean(), (value, isEventStream) => {
      const reply = outcomeOf(() =>
        readAll(isEventStream, [isEventStream ? event(value) : JSON.stringify(value)]),
      );
      return (
        reply === 'refused' ||
        (typeof reply.text === 'string' && (reply.counted ?? reply.written) >= 0)
      );
    }),
    SEEDED,
  );
});

test('any complaint is a failure that quotes none of it, and never means a long wait', () => {
  const words = jumble(
    'context length',
    ' is ',
    'Limit ',
    '4096',
    '0',
    '.',
    '-',
    'PLANTED',
    'Jan ',
  );
  fc.assert(
    fc.property(fc.constantFrom(200, 302, 400, 413, 429, 500, 503), words, words, (...parts) => {
      const rejection = new Rejection(...parts);
      expect(problemSchema.parse(toFailure(rejection).problem).detail).not.toContain('PLANTED');
      expect(retryDelayMs(rejection) ?? 0).toBeLessThanOrEqual(10_000);
    }),
    SEEDED,
  );
});

test('marks inside strings never make a body seem crowded, nor hide that it is', () => {
  fc.assert(
    fc.property(jumble('"', '\\', ',', '{', '[', '\n', 'a'), (marks) => {
      const text = marks.repeat(200);
      expect(parseBody(JSON.stringify({ text }))).toEqual({ text });
      expect(outcomeOf(() => parseBody(JSON.stringify([text, Array(900).fill(0)])))).toBe(
        'refused',
      );
    }),
    SEEDED,
  );
});

test('no request, however mangled, is an internal error', async () => {
  const { app } = await startRelay(whole('Yes, send the quote.'), {
    RATE_LIMIT_PER_MINUTE: '9999',
  });
  const fields =
    'messages system job facts records outline question format earlier knownNotes __proto__';
  const value = fc.oneof(
    fc.jsonValue(),
    fc.string({ unit: 'binary' }),
    fc.array(fc.string()),
    fc.constantFrom('draft', 'score'),
  );
  const changes = fc.dictionary(fc.constantFrom(...fields.split(' ')), value, { maxKeys: 2 });
  const length = fc.option(fc.nat(200), { nil: undefined, freq: 2 });
  await fc.assert(
    fc.asyncProperty(
      fc.constantFrom('/coach/message', '/coach/end'),
      changes,
      length,
      async (url, changed, end) => {
        const payload = JSON.stringify({ ...CONTEXT, ...changed }).slice(0, end);
        const headers = { 'content-type': 'application/json' };
        expect([200, 400]).toContain(
          (await app.inject({ method: 'POST', url, headers, payload })).statusCode,
        );
      },
    ),
    SEEDED,
  );
});
