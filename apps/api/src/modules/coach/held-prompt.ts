import type { EndRequest } from '@/packages/contracts';

import type { Prompt, Turn } from '../../model/chat-model';
import { fitToWindow } from './fit';
import { toTurns } from './prompt';

interface Layout {
  /** An instruction to end the prompt with. */
  closing?: string;
  /** Lays out what is left of the request once it fits the model's window. */
  turns?: (fitted: EndRequest, closing: string) => Turn[];
}

/**
 * Becomes the only holder of a request's text, some 100 kB that a slow stream need not keep. An
 * async function holds its variables across an `await`, so callers hand the text on with `then`.
 */
export function holdPrompt(request: EndRequest, layout: Layout = {}): Prompt {
  const { closing = '', turns = toTurns } = layout;
  let held: EndRequest | undefined = request;
  return {
    fit(window) {
      if (!held) throw new Error('The prompt was used after its release');
      const { context, promptTokens, maxTokens } = fitToWindow(held, closing, window);
      return { turns: turns(context, closing), promptTokens, maxTokens };
    },
    release: () => (held = undefined),
  };
}
