import { once } from 'node:events';
import { createServer, type ServerResponse } from 'node:http';
import type { AddressInfo } from 'node:net';
import { json } from 'node:stream/consumers';
import { setTimeout as sleep } from 'node:timers/promises';

import { CHANGES_PROMPT } from '@/content/prompts/changes';

export const USUAL_REPLY = 'What would make this week a good one?';
export const USUAL_ENDING = {
  summary: 'You talked through where to begin.',
  nextStep: 'Write down five people who know your work.',
};

export interface ScriptedReply {
  /** An object is sent as its JSON. */
  text?: string | object;
  /** Answers with this HTTP error instead. */
  status?: number;
  /** Sends nothing until this settles. */
  after?: Promise<unknown>;
  /** The pause between streamed words. */
  wordMs?: number;
  /** Streams the text, and then stays open until this settles. */
  finishAfter?: Promise<unknown>;
  /** Drops the connection instead of finishing. */
  cut?: boolean;
}

export interface ModelCall {
  messages: { role: 'system' | 'user' | 'assistant'; content: string }[];
  /** True once the relay has hung up before the end of the reply. */
  cancelled: boolean;
}

async function answer(response: ServerResponse, reply: ScriptedReply, streamed: boolean) {
  await reply.after;
  const content = typeof reply.text === 'string' ? reply.text : JSON.stringify(reply.text);
  // A long wait keeps the relay from retrying by itself.
  if (reply.status)
    return response
      .writeHead(reply.status, { 'retry-after': '60' })
      .end('{"error":{"message":"scripted"}}');
  const event = (choice: object) => `data: ${JSON.stringify({ choices: [choice] })}\n\n`;
  response.setHeader('content-type', streamed ? 'text/event-stream' : 'application/json');
  for (const word of streamed ? content.split(/(?<=\s)/) : []) {
    response.write(event({ delta: { content: word } }));
    await sleep(reply.wordMs ?? 0);
  }
  await reply.finishAfter;
  if (reply.cut) return response.destroy();
  if (streamed)
    return response.end(`${event({ delta: {}, finish_reason: 'stop' })}data: [DONE]\n\n`);
  const message = { role: 'assistant', content };
  return response.end(JSON.stringify({ choices: [{ message, finish_reason: 'stop' }] }));
}

export type MockModel = Awaited<ReturnType<typeof startMockModel>>;

/** An OpenAI-compatible server that gives the replies scripted for it, and then the usual ones. */
export async function startMockModel() {
  const script: ScriptedReply[] = [];
  const calls: ModelCall[] = [];
  let sideAnswer = (_asked: string) => 'no';
  let changes: object[] | undefined;

  const server = createServer(async (request, response) => {
    const body: any = await json(request).catch(() => undefined);
    if (!body) return void response.destroy();
    if (body.messages.at(-1).content.endsWith('Answer yes or no.')) {
      return answer(response, { text: sideAnswer(body.messages.at(-1).content) }, body.stream);
    }
    if (body.messages[0].content.includes(CHANGES_PROMPT.slice(0, 40))) {
      return answer(response, { text: { changes } }, body.stream);
    }
    const call = { messages: body.messages, cancelled: false };
    calls.push(call);
    response.on('close', () => (call.cancelled = !response.writableEnded));
    const text = body.response_format ? USUAL_ENDING : USUAL_REPLY;
    await answer(response, { text, ...script.shift() }, body.stream);
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');

  return {
    url: `http://127.0.0.1:${(server.address() as AddressInfo).port}/v1`,
    /** What reached the model, oldest first. */
    calls,
    /** Queues the answers to the next calls, whether messages or endings. */
    reply(...replies: (string | ScriptedReply)[]) {
      script.push(...replies.map((reply) => (typeof reply === 'string' ? { text: reply } : reply)));
    },
    /** Sets the answer to yes-or-no questions, which take no place in `calls` or the script. */
    answerAsides(answerTo: typeof sideAnswer) {
      sideAnswer = answerTo;
    },
    /** Sets the changes that it reads in a message. Until then its answer is of no use. */
    readChanges(...read: object[]) {
      changes = read;
    },
    reset() {
      changes = undefined;
      sideAnswer = () => 'no';
      script.length = 0;
      calls.length = 0;
    },
    close() {
      server.close().closeAllConnections();
    },
  };
}
