import { createHash, randomBytes, randomInt, scrypt, timingSafeEqual } from 'node:crypto';

/** One of OWASP's equal settings, and one that takes 32 MiB a hash in place of 128. */
const COST = { N: 2 ** 15, r: 8, p: 3 };
const KEY_BYTES = 32;
/** Without the letters and digits that are taken for one another. */
const CODE_LETTERS = 'abcdefghjkmnpqrstuvwxyz23456789';

export const sha256 = (data: string | Uint8Array) => createHash('sha256').update(data).digest('hex');

export const newToken = () => randomBytes(32).toString('base64url');

/** Such as `k7mq-x3fd-9hwa`: 59 random bits that can be read out and typed. */
export function newCode(): string {
  const group = () => Array.from({ length: 4 }, () => CODE_LETTERS[randomInt(CODE_LETTERS.length)]).join('');
  return [group(), group(), group()].join('-');
}

function derive(password: string, salt: string, cost: typeof COST): Promise<Buffer> {
  return new Promise((resolve, reject) =>
    scrypt(
      password.normalize('NFKC'),
      salt,
      KEY_BYTES,
      { ...cost, maxmem: 256 * cost.N * cost.r },
      (error, key) => (error ? reject(error) : resolve(key)),
    ),
  );
}

export async function hashPassword(password: string): Promise<string> {
  const salt = newToken();
  const key = await derive(password, salt, COST);
  return ['scrypt', COST.N, COST.r, COST.p, salt, key.toString('base64url')].join('$');
}

/** The hash's salt keeps it secret, and it ends with the password. */
export const deviceKeyOf = (passwordHash: string) => sha256(`device ${passwordHash}`);

export async function isPassword(password: string, hash: string): Promise<boolean> {
  const [, N, r, p, salt, key] = hash.split('$');
  const derived = await derive(password, salt!, { N: Number(N), r: Number(r), p: Number(p) });
  return timingSafeEqual(derived, Buffer.from(key!, 'base64url'));
}
