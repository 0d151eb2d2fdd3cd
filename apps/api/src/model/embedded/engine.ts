import { availableParallelism } from 'node:os';

import { parseJsonEnding } from '@/packages/contracts';

import type { Settings } from '../../settings';
import { type ChatModel, type ModelWindow, TEMPERATURE, type Turn } from '../chat-model';
import { shortenLateRead } from './late-read';
import type { ChatItem, LlamaApi } from './llama-api';

const WINDOW_TOKENS = 8_192;
const PROMPT_SLICE_TOKENS = 128;
/** With more than this still to read, half the cores may not finish within the app's 30 seconds. */
const LONG_READ_TOKENS = 900;
/** Leaves time to read the end of a shortened prompt and start the reply. */
const READING_PATIENCE_MS = 21_000;
/** An ending is not streamed, so it has to arrive whole within the app's 30 seconds. */
const ENDING_PATIENCE_MS = 20_000;

export interface Engine extends Pick<ChatModel, 'complete' | 'close'> {
  /** Evaluates the start of a prompt, so that a later request finds it cached. */
  read(turns: Turn[], signal: AbortSignal): Promise<unknown>;
}

const toHistory = (turns: Turn[]): ChatItem[] => [
  ...turns.map(({ role, content }): ChatItem =>
    role === 'assistant' ? { type: 'model', response: [content] } : { type: role, text: content },
  ),
  { type: 'model', response: [] },
];

export async function loadEngine(
  api: LlamaApi,
  modelPath: string,
  settings: Settings,
  loadSignal: AbortSignal,
): Promise<Engine> {
  // Its log is off because warnings can quote the prompt. `maxThreads: 0` lifts its own ceiling.
  const llama = await api.getLlama({
    build: 'never',
    logLevel: 'disabled',
    progressLogs: false,
    maxThreads: 0,
  });
  const model = await llama.loadModel({ modelPath, loadSignal });
  // The threads wait on each other, so one busy core stalls them all: leave half to the browser.
  const cores = availableParallelism();
  const allThreads = settings.COACH_THREADS ?? Math.min(cores, llama.cpuMathCores);
  const usualThreads =
    settings.COACH_THREADS ?? Math.min(allThreads, Math.max(2, Math.floor(cores / 2)));
  const context = await model.createContext({
    contextSize: { max: settings.COACH_CONTEXT_TOKENS ?? WINDOW_TOKENS },
    threads: { ideal: allThreads, min: 1 },
  });
  const window: ModelWindow = {
    tokens: context.contextSize,
    outputTokens: settings.COACH_OUTPUT_TOKENS,
    countTokens: (text) => model.tokenizer(text).length,
  };
  const sequence = context.getSequence();
  const chatWrapper = api.resolveChatWrapper(model, {
    customWrapperSettings: { qwen: { thoughts: 'discourage' } },
    warningLogs: false,
  });
  const chat = new api.LlamaChat({ contextSequence: sequence, chatWrapper });

  /**
   * The library cannot be stopped inside a prompt. In slices it can, and a retry carries on.
   * Gives whether it finished by the deadline.
   */
  async function read(turns: Turn[], signal: AbortSignal, deadline = Infinity): Promise<boolean> {
    const { contextText } = chatWrapper.generateContextState({ chatHistory: toHistory(turns) });
    const tokens = contextText.tokenize(model.tokenizer).slice(0, -1);
    await sequence.adaptStateToTokens(tokens, false);
    const isLong = tokens.length - sequence.nextTokenIndex > LONG_READ_TOKENS;
    llama.maxThreads = isLong ? allThreads : usualThreads;
    for (let at = sequence.nextTokenIndex; at < tokens.length; at += PROMPT_SLICE_TOKENS) {
      signal.throwIfAborted();
      if (performance.now() > deadline) return false;
      await sequence.evaluateWithoutGeneratingNewTokens(tokens.slice(at, at + PROMPT_SLICE_TOKENS));
    }
    return true;
  }

  return {
    read,
    close: () => llama.dispose(),

    async complete({ prompt, purpose, schema, signal, onText }) {
      const { turns: whole, maxTokens } = prompt.fit(window);
      const startedAt = performance.now();
      const withoutNotes = new AbortController();
      let written = '';
      const inTime = await read(whole, signal, startedAt + READING_PATIENCE_MS);
      const turns = inTime ? whole : shortenLateRead(prompt, window, sequence.nextTokenIndex);
      if (!inTime) await read(turns, signal);
      llama.maxThreads = usualThreads;
      const { response, metadata } = await chat.generateResponse(toHistory(turns), {
        signal: AbortSignal.any([signal, withoutNotes.signal]),
        stopOnAbortSignal: true,
        maxTokens,
        temperature: TEMPERATURE[purpose],
        // Small models fall into loops, and repeat their last reply, without this penalty.
        ...(schema
          ? { grammar: await llama.createGrammarForJsonSchema(schema) }
          : { dryRepeatPenalty: { strength: 0.8, allowedLength: 12 } }),
        onTextChunk(text) {
          written += text;
          onText?.(text);
          const isLate = schema && performance.now() - startedAt > ENDING_PATIENCE_MS;
          if (isLate && parseJsonEnding(written)) withoutNotes.abort();
        },
      });
      signal.throwIfAborted();
      return { text: response, isCut: ['maxTokens', 'abort'].includes(metadata.stopReason) };
    },
  };
}
