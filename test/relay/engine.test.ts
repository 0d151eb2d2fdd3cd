import { loadEngine } from '@/apps/api/src/model/embedded/engine';
import { holdPrompt } from '@/apps/api/src/modules/coach/held-prompt';
import { readSettings } from '@/apps/api/src/settings';

import { CONTEXT } from './support/client';

const { signal } = new AbortController();

/** Stands in for node-llama-cpp, and writes `pieceAt(0)`, `pieceAt(1)`… until one is undefined. */
async function engineWriting(pieceAt) {
  const calls = [];
  const newSequence = () => ({
    nextTokenIndex: 0,
    async adaptStateToTokens() {},
    async evaluateWithoutGeneratingNewTokens() {},
  });
  const llama = {
    createGrammar: async ({ grammar }) => ({ grammar }),
    createGrammarForJsonSchema: async (schema) => ({ schema }),
    loadModel: async () => ({
      tokenizer: (text) => text.split(' '),
      fileInfo: { metadata: { general: { architecture: 'llama' } } },
      createContext: async ({ contextSize }) => ({
        contextSize: contextSize.max,
        getSequence: newSequence,
      }),
    }),
  };
  const contextText = { tokenize: () => Array(300).fill(1) };
  const api = {
    getLlama: async () => llama,
    resolveChatWrapper: () => ({ generateContextState: () => ({ contextText }) }),
    LlamaChat: jest.fn(({ contextSequence }) => ({
      async generateResponse(_history, options) {
        calls.push({ contextSequence, ...options });
        let response = '';
        for (let at = 0; !options.signal.aborted; at += 1) {
          const piece = pieceAt(at);
          if (piece === undefined) return { response, metadata: { stopReason: 'eogToken' } };
          response += piece;
          options.onTextChunk(piece);
        }
        return { response, metadata: { stopReason: 'abort' } };
      },
    })),
  };
  const engine = await loadEngine(api, 'model.gguf', readSettings({}), signal);
  return {
    calls,
    ask: (call) =>
      engine.complete({ prompt: holdPrompt(CONTEXT), purpose: 'reply', signal, ...call }),
  };
}

test('a schema is compiled once, and a side question has its own sequence and a tiny output', async () => {
  const { ask, calls } = await engineWriting((at) => ['No'][at]);
  const schema = { type: 'object' };
  for (const call of [{ schema }, { purpose: 'yes-no' }, { schema }]) await ask(call);
  const [first, side, second] = calls;
  expect(first.grammar).toEqual({ schema });
  expect(second.grammar).toBe(first.grammar);
  expect(second.contextSequence).toBe(first.contextSequence);
  expect(side.contextSequence).not.toBe(first.contextSequence);
  expect(side).toMatchObject({
    maxTokens: 4,
    grammar: { grammar: expect.stringContaining('"es"') },
  });
});

test('each slice of the prompt that is read shows as work', async () => {
  const onText = jest.fn();
  await (await engineWriting((at) => ['Go.'][at])).ask({ onText });
  expect(onText.mock.calls.flat()).toEqual(['', '', '', 'Go.']);
});

test('a loop is cut short', async () => {
  const { text, isCut } = await (await engineWriting(() => 'You can do it. ')).ask();
  expect(isCut).toBe(true);
  expect(text.length).toBeLessThan(500);
});

test('thirty seconds of blank output is a stall', async () => {
  jest.useFakeTimers();
  const { ask } = await engineWriting(() => (jest.advanceTimersByTime(1000), ' '));
  await expect(ask().finally(jest.useRealTimers)).rejects.toMatchObject({
    problem: { code: 'model_timed_out' },
  });
});
