import type { ModelSize, RelayHealth } from '@/packages/contracts';

export type ModelStatus = RelayHealth['model'];

export interface Turn {
  role: 'system' | 'user' | 'assistant';
  content: string;
}

export interface ModelWindow {
  /** Prompt and reply together. */
  tokens: number;
  outputTokens: number;
  countTokens(text: string): number;
}

export interface FittedPrompt {
  turns: Turn[];
  promptTokens: number;
  maxTokens: number;
}

export interface Prompt {
  fit(window: ModelWindow): FittedPrompt;
  /** Lets go of the text, once no retry can need it. */
  release(): void;
}

export interface ModelCall {
  prompt: Prompt;
  purpose: keyof typeof TEMPERATURE;
  /** The JSON Schema that the reply is bound to. */
  schema?: object;
  signal: AbortSignal;
  /** When given, the reply is streamed to it. */
  onText?: (text: string) => void;
}

export interface Completion {
  text: string;
  /** The model was stopped before it had finished. */
  isCut: boolean;
  /** Prompt and reply together, when the model has counted them. */
  tokens?: number;
}

export interface ChatModel {
  size: ModelSize;
  status(): Promise<ModelStatus>;
  complete(call: ModelCall): Promise<Completion>;
  close(): Promise<void>;
}

export const TEMPERATURE = { reply: 0.5, exact: 0.2, 'yes-no': 0 } as const;
