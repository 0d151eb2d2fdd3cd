import type { Result } from '@/core/result';
import type { CoachContext, EndRequest, RelayHealth, SessionEnding } from '@/packages/contracts';

/** How long a request may go with no text, and no sign that the model is at work. */
export const COACH_TIMEOUT_MS = 30_000;

/** "unavailable": it answered, with a refusal or a broken reply. "stopped": the signal fired. */
export type CoachFailure = 'slow' | 'unavailable' | 'unreachable' | 'stopped';

export type ModelStatus = RelayHealth['model'];

export interface CallOptions {
  signal?: AbortSignal;
}

export interface SendOptions extends CallOptions {
  /** Called with all of the reply so far, each time that changes. */
  onText?(text: string): void;
}

export interface CoachClient {
  send(context: CoachContext, options?: SendOptions): Promise<Result<string, CoachFailure>>;
  end(request: EndRequest, options?: CallOptions): Promise<Result<SessionEnding, CoachFailure>>;
  /** Whether the coach can be reached. It sends nothing about the user. */
  check(): Promise<Result<ModelStatus, 'unreachable'>>;
}
