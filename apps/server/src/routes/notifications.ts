import type { FastifyInstance } from 'fastify';
import type { Services } from './services';
import { limitAddress } from './guards';

/** The stores' own routes, where a signature takes the place of the installId. */
export function notificationRoutes(app: FastifyInstance, services: Services): void {
  for (const store of ['apple', 'google'] as const) {
    if (!services.stores[store]) continue;
    app.post(
      `/v1/notifications/${store}`,
      { onRequest: (request) => limitAddress(services, request) },
      async (request, reply) => {
        await services.billing.handleNotification(store, request);
        return reply.code(204).send();
      },
    );
  }
}
