import { availableParallelism } from 'node:os';

import { parseJsonEnding } from '@/packages/contracts';

import { RelayError } from '../../lib/relay-error';
import type { Settings } from '../../settings';
import {
  type ChatModel,
  type FittedPrompt,
  type ModelCall,
  TEMPERATURE,
  type Turn,
  USUAL_OUTPUT_TOKENS,
} from '../chat-model';
import { estimateTokens, watchLength } from '../tokens';
import { chatTemplate } from './chat-template';
import type { ChatItem, LlamaApi } from './llama-api';
import { type Lane, laneOf } from './queue';

const WINDOW_TOKENS = { main: 8_192, side: 4_096 };
/** The library cannot be stopped inside a slice, and a side question has to give way quickly. */
const SLICE_TOKENS = { main: 128, side: 16 };
/** An ending shows nothing until it is whole, so after this it goes without its notes. */
const ENDING_PATIENCE_MS = 20_000;
const YES_NO_TOKENS = 4;
const STALL_MS = 30_000;
/** Text that ends in a passage of this length for the third time is going round in circles. */
const LOOP_CHARS = 120;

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

const isLooping = (text: string) =>
  text.length > LOOP_CHARS && text.split(text.slice(-LOOP_CHARS)).length > 3;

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
  const cores = availableParallelism();
  const readingThreads = settings.COACH_THREADS ?? Math.min(cores, llama.cpuMathCores);
  // Writing threads meet after every small step, so one busy core stalls them all: leave some free.
  const writingThreads =
    settings.COACH_THREADS ?? Math.min(readingThreads, Math.max(2, Math.floor(cores / 2)));
  const { architecture } = model.fileInfo.metadata.general;
  const chatWrapper =
    architecture === 'smollm3'
      ? new api.JinjaTemplateChatWrapper({ template: chatTemplate(architecture), reasoning: null })
      : api.resolveChatWrapper(model, {
          customWrapperSettings: { qwen: { thoughts: 'discourage' } },
          warningLogs: false,
        });

  async function openLane(maxTokens: number) {
    const context = await model.createContext({
      contextSize: { max: maxTokens },
      threads: { ideal: readingThreads, min: 1 },
      batchSize: SLICE_TOKENS.main,
      // On a CPU it reads a tenth slower.
      flashAttention: llama.gpu ? 'auto' : false,
    });
    const sequence = context.getSequence();
    const chat = new api.LlamaChat({ contextSequence: sequence, chatWrapper });
    return { sequence, chat, tokens: context.contextSize };
  }

  // Each lane keeps its own cached prefix.
  const lanes = {
    main: await openLane(settings.COACH_CONTEXT_TOKENS ?? WINDOW_TOKENS.main),
    side: await openLane(WINDOW_TOKENS.side),
  };
  const yesOrNo = await llama.createGrammar({ grammar: 'root ::= [Yy] "es" | [Nn] "o"' });
  const grammars = new WeakMap<object, Promise<object>>();

  /** The tokenizer blocks every other caller, so it is spared a text that plainly cannot fit. */
  function countTokens(text: string): number {
    const estimate = estimateTokens(text);
    return estimate > lanes.main.tokens ? estimate : model.tokenizer(text).length;
  }

  function grammarFor({ purpose, schema }: ModelCall) {
    if (purpose === 'yes-no') return yesOrNo;
    if (schema && !grammars.has(schema))
      grammars.set(schema, llama.createGrammarForJsonSchema(schema));
    return schema && grammars.get(schema);
  }

  /** What was read before an interruption stays cached, so a second try carries on from there. */
  async function read(
    turns: Turn[],
    signal: AbortSignal,
    lane: Lane = 'main',
    onSlice?: () => void,
  ): Promise<void> {
    const { sequence } = lanes[lane];
    const { contextText } = chatWrapper.generateContextState({ chatHistory: toHistory(turns) });
    const tokens = contextText.tokenize(model.tokenizer).slice(0, -1);
    await sequence.adaptStateToTokens(tokens, false);
    llama.maxThreads = readingThreads;
    for (let at = sequence.nextTokenIndex; at < tokens.length; at += SLICE_TOKENS[lane]) {
      signal.throwIfAborted();
      await sequence.evaluateWithoutGeneratingNewTokens(tokens.slice(at, at + SLICE_TOKENS[lane]));
      onSlice?.();
    }
  }

  async function write(call: ModelCall, { turns, maxTokens }: FittedPrompt) {
    const { purpose, schema, signal, onText } = call;
    const startedAt = performance.now();
    const grammar = await grammarFor(call);
    await read(turns, signal, laneOf(call), () => onText?.(''));

    llama.maxThreads = writingThreads;
    const stop = new AbortController();
    const awaitText = () =>
      setTimeout(() => stop.abort(new RelayError('model_timed_out')), STALL_MS);
    let stall = awaitText();
    const runsOn = watchLength(maxTokens);
    let written = '';
    const { response, metadata } = await lanes[laneOf(call)].chat
      .generateResponse(toHistory(turns), {
        signal: AbortSignal.any([signal, stop.signal]),
        stopOnAbortSignal: true,
        maxTokens,
        temperature: TEMPERATURE[purpose],
        // Small models fall into loops, and repeat their last reply, without this penalty.
        ...(grammar ? { grammar } : { dryRepeatPenalty: { strength: 0.8, allowedLength: 12 } }),
        onTextChunk(text) {
          written += text;
          if (text.trim()) {
            clearTimeout(stall);
            stall = awaitText();
          }
          const isLate = schema && performance.now() - startedAt > ENDING_PATIENCE_MS;
          if (runsOn(text) || isLooping(written) || (isLate && parseJsonEnding(written)))
            stop.abort();
          else onText?.(text);
        },
      })
      .finally(() => clearTimeout(stall));
    signal.throwIfAborted();
    if (stop.signal.reason instanceof RelayError) throw stop.signal.reason;
    return { text: response, isCut: ['maxTokens', 'abort'].includes(metadata.stopReason) };
  }

  return {
    read,
    close: () => llama.dispose(),

    async complete(call) {
      const { sequence, tokens } = lanes[laneOf(call)];
      const outputTokens =
        call.purpose === 'yes-no'
          ? YES_NO_TOKENS
          : (settings.COACH_OUTPUT_TOKENS ?? USUAL_OUTPUT_TOKENS);
      const fitted = call.prompt.fit({ tokens, outputTokens, countTokens });
      const settle = await call.reserve?.(fitted);
      return write(call, fitted).finally(() => settle?.({ counted: sequence.nextTokenIndex }));
    },
  };
}
