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

/** The model's own count of prompt and reply together, or else an estimate of what it wrote. */
export type Usage = { counted: number } | { written: number };

/** Called once for a reservation: with no usage if the model turned the prompt away. */
export type Settle = (usage?: Usage) => void;

export interface ModelCall {
  prompt: Prompt;
  purpose: keyof typeof TEMPERATURE;
  /** The JSON Schema that the reply is bound to. */
  schema?: object;
  signal: AbortSignal;
  /** When given, the reply is streamed to it. An empty piece means that the model is at work. */
  onText?: (text: string) => void;
  /** Asked before the model is given a prompt. It rejects when a budget is spent. */
  reserve?: (prompt: FittedPrompt) => Promise<Settle>;
}

export interface Completion {
  text: string;
  /** The model was stopped before it had finished. */
  isCut: boolean;
}

export interface ChatModel {
  size: ModelSize;
  status(): Promise<ModelStatus>;
  complete(call: ModelCall): Promise<Completion>;
  close(): Promise<void>;
}

/** Room for 3,000 tokens of reasoning and then the longest reply. */
export const USUAL_OUTPUT_TOKENS = 8_192;

export const TEMPERATURE = { reply: 0.5, exact: 0.2, 'yes-no': 0 } as const;
