import type { FastifyInstance } from 'fastify';

import type { RelayHealth } from '@/packages/contracts';

import type { ChatModel } from '../../model/chat-model';
import type { Budget } from '../../plugins/budget';

export function addHealthRoute(app: FastifyInstance, model: ChatModel, budget: Budget): void {
  app.get('/health', async (_request, reply): Promise<RelayHealth> => {
    reply.header('cache-control', 'no-store');
    return {
      status: 'ok',
      model: { ...(await model.status()), size: model.size },
      budget: await budget.report(),
    };
  });
}
