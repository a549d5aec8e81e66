import { sql } from 'drizzle-orm';
import type { FastifyInstance } from 'fastify';
import type { Services } from './services';

export function statusRoutes(app: FastifyInstance, { database }: Services): void {
  app.get('/health', { logLevel: 'warn' }, async (_, reply) => {
    await database.db.execute(sql`select 1`);
    return reply.header('cache-control', 'no-store').send({ status: 'ok' });
  });

  // The app's reachability check, which would otherwise go to a third party.
  app.get('/ping', { logLevel: 'warn' }, (_, reply) =>
    reply.header('cache-control', 'no-store').code(204).send(),
  );
}
