import type { FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import { signInSchema } from '@/types/api/accounts';
import { deviceKeyOf, sha256 } from '../accounts/secrets';
import { findUser, nameKeyOf } from '../accounts/users';
import { ApiError } from '../errors';

const MINUTE_MS = 60_000;
const GUESS_WINDOW_MS = 15 * MINUTE_MS;
const GUESSES_FROM_ONE_PLACE = 20;
const GUESSES_FROM_ALL_STRANGERS = 60;

/** Roomy, since a whole class may sign in behind one studio's router. */
export const PER_ADDRESS = { max: 60, timeWindow: MINUTE_MS };

export const PER_CALLER = {
  max: 60,
  timeWindow: MINUTE_MS,
  keyGenerator: (request: FastifyRequest) => request.caller.id,
};

/** By session, so that whoever holds another of the account's devices cannot use up this one's tries. */
export const GUESSES_PER_SESSION = {
  max: GUESSES_FROM_ONE_PLACE / 2,
  timeWindow: GUESS_WINDOW_MS,
  keyGenerator: (request: FastifyRequest) => request.caller.tokenHash,
};

/**
 * Bounds the guesses at one password without letting a guesser lock its owner out: one address cannot use up
 * the others' tries, a device that has signed in before has tries of its own, and a new password starts afresh.
 */
export function limitSignIns(app: FastifyInstance) {
  const keys = new WeakMap<FastifyRequest, string>();
  const counter = (max: number) => {
    const count = app.createRateLimit({
      max,
      timeWindow: GUESS_WINDOW_MS,
      keyGenerator: (request) => keys.get(request)!,
    });
    return async (request: FastifyRequest, reply: FastifyReply, key: string) => {
      keys.set(request, key);
      const tries = await count(request);
      if (tries.isAllowed || !tries.isExceeded) return;
      void reply.header('retry-after', tries.ttlInSeconds);
      throw new ApiError(
        'too-many',
        'Too many tries at this name. Wait a quarter of an hour, or have its password reset.',
      );
    };
  };
  const [fromOnePlace, fromAllStrangers] = [
    counter(GUESSES_FROM_ONE_PLACE),
    counter(GUESSES_FROM_ALL_STRANGERS),
  ];

  return async (request: FastifyRequest, reply: FastifyReply) => {
    const { name, deviceKey = '' } = signInSchema.parse(request.body);
    const user = await findUser(app.store.db, name);
    const target = user ? deviceKeyOf(user.passwordHash) : `unknown ${nameKeyOf(name)}`;
    if (user && sha256(deviceKey) === sha256(target)) return fromOnePlace(request, reply, target);
    await fromOnePlace(request, reply, `${request.ip} ${target}`);
    await fromAllStrangers(request, reply, target);
  };
}
