import { test as base, expect } from '@playwright/test';

import type { EndRequest } from '@/packages/contracts';

import { startLeapwright } from './leapwright-process';
import { startMockModel, type MockModel } from './mock-model';

export type SentRequest = EndRequest & { path: '/coach/message' | '/coach/end' };

interface TestFixtures {
  /** The model behind the relay. */
  model: MockModel;
  /** What the app has posted to the relay, oldest first, without its side questions. */
  sent: SentRequest[];
  /** Uncaught errors in any tab. A test fails unless this is empty at its end. */
  pageErrors: string[];
}

interface WorkerFixtures {
  servers: { model: MockModel; address: string };
}

export const test = base.extend<TestFixtures, WorkerFixtures>({
  servers: [
    // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this
    async ({}, provide) => {
      const model = await startMockModel();
      const { address, stop } = await startLeapwright(model.url);
      await provide({ model, address });
      await stop();
      model.close();
    },
    { scope: 'worker' },
  ],

  baseURL: ({ servers }, provide) => provide(servers.address),

  model: [
    async ({ servers }, provide) => {
      servers.model.reset();
      await provide(servers.model);
    },
    { auto: true },
  ],

  sent: async ({ context }, provide) => {
    const sent: SentRequest[] = [];
    context.on('request', (request) => {
      const body = request.method() === 'POST' && request.postDataJSON();
      if (!body || body.question || body.format === 'changes') return;
      sent.push({ ...body, path: new URL(request.url()).pathname });
    });
    await provide(sent);
  },

  pageErrors: [
    async ({ context }, provide) => {
      const errors: string[] = [];
      context.on('weberror', (event) => errors.push(event.error().stack ?? String(event.error())));
      await provide(errors);
      expect(errors, 'uncaught errors in the page').toEqual([]);
    },
    { auto: true },
  ],
});
