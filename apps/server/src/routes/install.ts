import { profileRequestSchema, purchaseRequestSchema } from '@archery/contract';
import type { FastifyInstance } from 'fastify';
import { deleteInstall } from '../billing/ledger';
import { eraseProfile, heldProfile, saveProfile } from '../db/profiles';
import type { Services } from './services';
import { parseBody } from '../base/parse-body';

export function installRoutes(app: FastifyInstance, { billing, database }: Services): void {
  app.get('/entitlement', (request) => billing.entitlement(request.installKey));

  app.post('/purchases', async (request) => {
    await billing.claim(request.installKey, parseBody(purchaseRequestSchema, request));
    return billing.entitlement(request.installKey);
  });

  app.get('/profile', (request) => heldProfile(database.db, request.installKey));

  app.put('/profile', async (request, reply) => {
    await saveProfile(database, request.installKey, parseBody(profileRequestSchema, request));
    return reply.code(204).send();
  });

  app.delete('/install', async (request, reply) => {
    await eraseProfile(database, request.installKey);
    await deleteInstall(database, request.installKey);
    return reply.code(204).send();
  });
}
