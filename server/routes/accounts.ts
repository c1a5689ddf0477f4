import type { FastifyInstance } from 'fastify';
import {
  joinCodeSchema,
  passwordChangeSchema,
  signInSchema,
  type AccountFacts,
  type User,
} from '@/types/api/accounts';
import { HEALTH } from '@/types/api/version';
import { allowOwning, mayOwn } from '../accounts/join-code';
import { countOtherSessions, endSessions } from '../accounts/sessions';
import { changePassword, signIn } from '../accounts/users';
import { GUESSES_PER_SESSION, limitSignIns, PER_ADDRESS } from './limits';

export function accountRoutes(app: FastifyInstance): void {
  const { store } = app;
  const { db } = store;

  app.get('/health', { config: { isOpen: true } }, async () => HEALTH);

  app.post(
    '/sessions',
    { config: { isOpen: true, rateLimit: PER_ADDRESS }, preHandler: limitSignIns(app) },
    ({ body }) => signIn(store, signInSchema.parse(body)),
  );

  app.get('/session', async ({ caller }): Promise<User> => ({
    id: caller.id,
    displayName: caller.displayName,
  }));

  app.delete('/session', async ({ caller }, reply) => {
    await store.transact((transaction) => endSessions(transaction, caller.id, { only: caller.tokenHash }));
    return reply.code(204).send();
  });

  app.get('/account', async ({ caller }): Promise<AccountFacts> => ({
    mayOwn: await mayOwn(db, caller.id),
    otherSessions: await countOtherSessions(db, caller),
  }));

  app.delete('/account/other-sessions', async ({ caller }, reply) => {
    await store.transact((transaction) => endSessions(transaction, caller.id, { but: caller.tokenHash }));
    return reply.code(204).send();
  });

  app.put('/account/password', { config: { rateLimit: GUESSES_PER_SESSION } }, async ({ caller, body }) => ({
    deviceKey: await changePassword(store, caller, passwordChangeSchema.parse(body)),
  }));

  app.put(
    '/account/join-code',
    { config: { rateLimit: GUESSES_PER_SESSION } },
    async ({ caller, body }, reply) => {
      await allowOwning(db, caller.id, joinCodeSchema.parse(body).joinCode);
      return reply.code(204).send();
    },
  );
}
