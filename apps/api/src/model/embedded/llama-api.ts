/** The part of node-llama-cpp that the relay calls. It is installed at run time, types and all. */

export type ChatItem =
  { type: 'system' | 'user'; text: string } | { type: 'model'; response: string[] };

type Tokenizer = (text: string) => number[];

interface ChatWrapper {
  generateContextState(options: { chatHistory: ChatItem[] }): {
    contextText: { tokenize(tokenizer: Tokenizer): number[] };
  };
}

interface Sequence {
  nextTokenIndex: number;
  adaptStateToTokens(tokens: number[], allowShift: boolean): Promise<void>;
  evaluateWithoutGeneratingNewTokens(tokens: number[]): Promise<void>;
}

interface Model {
  tokenizer: Tokenizer;
  fileInfo: { metadata: { general: { architecture: string } } };
  createContext(options: {
    contextSize: { max: number };
    threads: { ideal: number; min: number };
    batchSize: number;
    flashAttention: 'auto' | false;
  }): Promise<{
    contextSize: number;
    getSequence(): Sequence;
  }>;
}

interface Llama {
  gpu: string | false;
  cpuMathCores: number;
  maxThreads: number;
  loadModel(options: { modelPath: string; loadSignal: AbortSignal }): Promise<Model>;
  createGrammar(options: { grammar: string }): Promise<object>;
  createGrammarForJsonSchema(schema: object): Promise<object>;
  dispose(): Promise<void>;
}

interface Chat {
  generateResponse(
    history: ChatItem[],
    options: {
      signal: AbortSignal;
      stopOnAbortSignal: boolean;
      maxTokens: number;
      temperature: number;
      dryRepeatPenalty?: { strength: number; allowedLength: number };
      grammar?: object;
      onTextChunk(text: string): void;
    },
  ): Promise<{ response: string; metadata: { stopReason: string } }>;
}

export interface LlamaApi {
  getLlama(options: {
    build: 'never';
    logLevel: 'disabled';
    progressLogs: false;
    maxThreads: number;
  }): Promise<Llama>;
  resolveChatWrapper(
    model: Model,
    options: { customWrapperSettings: object; warningLogs: false },
  ): ChatWrapper;
  JinjaTemplateChatWrapper: new (options: { template: string; reasoning: null }) => ChatWrapper;
  LlamaChat: new (options: { contextSequence: Sequence; chatWrapper: ChatWrapper }) => Chat;
}
