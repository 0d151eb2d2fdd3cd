import type { OutgoingHttpHeaders } from 'node:http';

import type { FastifyReply } from 'fastify';

import type { CoachStreamEvent } from '@/packages/contracts';
import { createReasoningFilter } from '@/packages/contracts/reasoning';

/** Text that follows within this time goes as one event, sooner than a screen could show it. */
const BATCH_MS = 15;
const WORKING_EVERY_MS = 1_000;

/** Sends a reply as events. Headers wait for the first one, so an early failure keeps its status. */
export function createReplyStream(reply: FastifyReply) {
  const filter = createReasoningFilter();
  let unsent = '';
  let sentAt = performance.now();
  let batch: ReturnType<typeof setTimeout> | undefined;

  function frame({ event, data }: CoachStreamEvent): string {
    if (!reply.raw.headersSent) {
      reply.header('content-type', 'text/event-stream; charset=utf-8');
      reply.header('cache-control', 'no-store, no-transform');
      reply.header('x-accel-buffering', 'no');
      reply.hijack().raw.writeHead(200, reply.getHeaders() as OutgoingHttpHeaders);
    }
    sentAt = performance.now();
    return `event: ${event}\ndata: ${JSON.stringify(data)}\n\n`;
  }

  function flush(): void {
    clearTimeout(batch);
    if (unsent) reply.raw.write(frame({ event: 'delta', data: { text: unsent } }));
    [unsent, batch] = ['', undefined];
  }

  return {
    /** Output with nothing to show, such as reasoning, still tells the app to keep waiting. */
    add(modelText: string): void {
      const { text, startsAgain } = filter(modelText);
      // A lone closing tag reveals that what was sent was reasoning; passing it on clears the screen.
      unsent = (startsAgain ? '</think>' : unsent) + text;
      const quietMs = performance.now() - sentAt;
      if (unsent && reply.raw.headersSent && quietMs < BATCH_MS)
        batch ??= setTimeout(flush, BATCH_MS);
      else if (unsent) flush();
      else if (quietMs >= WORKING_EVERY_MS) reply.raw.write(frame({ event: 'working', data: {} }));
    },
    end(event: CoachStreamEvent): void {
      flush();
      reply.raw.end(frame(event));
    },
  };
}
