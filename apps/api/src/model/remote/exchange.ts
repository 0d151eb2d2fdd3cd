import { StringDecoder } from 'node:string_decoder';

import type { Dispatcher } from 'undici';

import { errorKind } from '../../lib/log';
import { RelayError } from '../../lib/relay-error';
import type { Completion, ModelCall, Settle } from '../chat-model';
import { type BodyReader, readCompletion } from './completion-reader';
import { Rejection } from './rejection';

/** Far above any reply within the token limit; it stops a server that sends something else for ever. */
const mostBytes = (maxTokens: number) => 4 * 1024 * 1024 + maxTokens * 512;

function readRejection(status: number, retryAfter: string): BodyReader {
  let body = '';
  return {
    state: () => 'open',
    feed: (text) => (body += text),
    finish() {
      throw new Rejection(status, body, retryAfter);
    },
  };
}

function toTransportFailure(error: unknown, hasAnswered: boolean): RelayError {
  if (error instanceof RelayError) return error;
  const kind = errorKind(error);
  if (/(?:HEADERS|BODY)_TIMEOUT/.test(kind)) return new RelayError('model_timed_out');
  if (hasAnswered) return new RelayError('reply_broken');
  return new RelayError('model_unreachable', {
    detail: `The model server could not be reached (${kind}).`,
  });
}

interface Post {
  path: string;
  headers: Record<string, string>;
  body: Buffer;
  maxTokens: number;
}

function* drain(chunks: Buffer[]) {
  while (chunks.length > 0) yield chunks.shift();
}

/** undici keeps a Buffer until the response ends, but not the chunks of an iterable. */
function forgettable({ path, headers, body }: Post) {
  return {
    path,
    headers: { ...headers, 'content-length': String(body.length) },
    // Iterable bodies are in undici's documentation, but not in its types.
    body: drain([body]) as unknown as Dispatcher.DispatchOptions['body'],
  };
}

/** One request to the model server. `dispatch` spares each open reply a stream and its buffers. */
export function exchange(
  pool: Dispatcher,
  post: Post,
  call: ModelCall,
  settle?: Settle,
): Promise<Completion | Rejection> {
  const { signal, onText } = call;
  const { maxTokens } = post;
  const request = { method: 'POST', ...(onText ? forgettable(post) : post) };
  let reader: BodyReader | undefined;
  let active: Dispatcher.DispatchController | undefined;
  const cancel = () => active?.abort(new RelayError('reply_broken'));
  signal.addEventListener('abort', cancel);

  const response = new Promise<Completion>((resolve, reject) => {
    const decoder = new StringDecoder('utf8');
    let bytes = 0;
    pool.dispatch(request, {
      onRequestStart(controller) {
        active = controller;
        if (signal.aborted) cancel();
      },
      onResponseStart(_controller, status, headers) {
        const type = String(headers['content-type']);
        const isEventStream = onText ? !type.includes('/json') : type.includes('event-stream');
        reader =
          status === 200
            ? readCompletion(isEventStream, maxTokens, call)
            : readRejection(status, String(headers['retry-after'] ?? ''));
      },
      onResponseData(controller, chunk) {
        bytes += chunk.length;
        if (!reader || bytes > mostBytes(maxTokens)) return cancel();
        try {
          if (reader.state() !== 'open') return;
          reader.feed(decoder.write(chunk));
          if (reader.state() !== 'open') resolve(reader.finish());
          if (reader.state() === 'overlong') cancel();
        } catch (error) {
          controller.abort(error as Error);
        }
      },
      onResponseEnd() {
        signal.removeEventListener('abort', cancel);
        try {
          if (reader?.state() === 'open') resolve(reader.finish());
        } catch (error) {
          reject(error);
        }
      },
      onResponseError(_controller, error) {
        signal.removeEventListener('abort', cancel);
        reject(error);
      },
    });
  });

  // A prompt that was sent is paid for, even if its reply never came.
  const pay = () => settle?.(reader ? reader.usage?.() : active && { written: 0 });
  return response.then(
    (completion) => {
      pay();
      return completion;
    },
    (error: unknown) => {
      if (error instanceof Rejection) {
        settle?.();
        return error;
      }
      pay();
      throw toTransportFailure(error, reader !== undefined);
    },
  );
}
