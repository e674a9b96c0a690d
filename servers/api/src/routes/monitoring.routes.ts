import { answerOf } from '@item-sharing/shared/schemas';
import { Type } from '@sinclair/typebox';
import { enveloped, type Api } from '../http/api';
import type { HealthService } from '../services/monitoring/health.service';

export function monitoringRoutes(api: Api, health: HealthService): void {
  api.get('/health', {
    schema: {
      tags: ['Server'],
      summary: 'Succeeds while the server can read its database',
      response: { 200: answerOf(Type.Object({ status: Type.String() })) },
    },
    handler: (_request, reply) => {
      reply.header('cache-control', 'no-store');
      return enveloped(health.check());
    },
  });
}
