import axios, { type AxiosRequestConfig } from 'axios';
import type { z } from 'zod';
import { stopIfAborted } from '@/lib/analysis/work';
import { sha256Hex } from '@/lib/device/hash';
import { transfer } from '@/lib/device/transfer';
import { jsonOf } from '@/lib/rules/json';
import { ERROR_STATUS, errorSchema, type ErrorCode } from '@/types/api/errors';
import { uploadSchema } from '@/types/api/media';
import { API_VERSION, healthSchema, mismatchOf, VERSION_HEADER } from '@/types/api/version';
import { serverName } from './address';

const TIMEOUT_MS = 30_000;
const PARTIAL_CONTENT = 206;

/** No reply came, or one that is not the server's own, as from a proxy or a hotel's network. */
export class Unreachable extends Error {}

export class ServerError extends Error {
  constructor(
    readonly code: ErrorCode,
    message: string,
    readonly retryAfterMs = 0,
  ) {
    super(message);
  }
}

export const hasCode = (error: unknown, ...codes: ErrorCode[]): error is ServerError =>
  error instanceof ServerError && codes.includes(error.code);

/** The server said no, and would say so again. */
export const isRefusal = (error: unknown): error is ServerError =>
  error instanceof ServerError &&
  !hasCode(error, 'signed-out', 'damaged', 'too-many', 'server-fault', 'disk-full');

interface Credentials {
  token: string;
  signal: AbortSignal;
  onSignedOut(): void;
}

/** Every request of the app goes through here, and so to this one address. */
export function createApi(address: string, credentials?: Credentials) {
  const signal = credentials?.signal;
  const caller: Record<string, string> = {
    [VERSION_HEADER]: String(API_VERSION),
    ...(credentials && { Authorization: `Bearer ${credentials.token}` }),
  };
  let versionCheck: Promise<void> | undefined;
  const client = axios.create({
    baseURL: address,
    allowAbsoluteUrls: false,
    headers: caller,
    timeout: TIMEOUT_MS,
    signal,
    validateStatus: null,
  });

  async function reach<Reply>(send: () => Promise<Reply>): Promise<Reply> {
    stopIfAborted(signal);
    const reply = await send().catch(() => undefined);
    stopIfAborted(signal);
    if (!reply) throw new Unreachable(`${serverName(address)} cannot be reached.`);
    return reply;
  }

  async function checkVersion(): Promise<void> {
    const { status, data } = await reach(() => client.get<unknown>('/health'));
    if (status >= 300) throw failure(status, data);
    const health = healthSchema.safeParse(data).data;
    if (!health) throw new Unreachable(`${serverName(address)} is not a server for this app.`);
    const mismatch = mismatchOf(API_VERSION, health);
    if (mismatch) throw new ServerError('server-fault', mismatch);
  }

  /** So that a mistyped address gets no password, and a server of another version no record. */
  async function reachChecked<Reply>(send: () => Promise<Reply>): Promise<Reply> {
    await (versionCheck ??= checkVersion().catch((error: unknown) => {
      versionCheck = undefined;
      throw error;
    }));
    return reach(send);
  }

  function failure(status: number, body: unknown, retryAfter?: unknown): Error {
    if (status === ERROR_STATUS['signed-out']) credentials?.onSignedOut();
    const { data } = errorSchema.safeParse(body);
    return data
      ? new ServerError(data.code, data.message, 1000 * Number(retryAfter) || 0)
      : new Unreachable(`${serverName(address)} gave an answer that the app does not know (${status}).`);
  }

  function parsed<Reply>(
    schema: z.ZodType<Reply>,
    status: number,
    body: unknown,
    retryAfter?: unknown,
  ): Reply {
    const reply = status < 300 ? schema.safeParse(body) : undefined;
    if (!reply?.success) throw failure(status, body, retryAfter);
    return reply.data;
  }

  return {
    /** The next request asks first, since the server may have been replaced. */
    forgetVersion: () => void (versionCheck = undefined),

    async call<Reply>(schema: z.ZodType<Reply>, request: AxiosRequestConfig): Promise<Reply> {
      const { status, data, headers } = await reachChecked(() => client.request<unknown>(request));
      return parsed(schema, status, data, headers['retry-after']);
    },

    async sendChunk(ref: string, offset: number, bytes: Uint8Array) {
      const url = `${address}/uploads/${ref}?offset=${offset}&sha256=${await sha256Hex(bytes)}`;
      const headers = { ...caller, 'Content-Type': 'application/octet-stream' };
      const { status, text } = await reachChecked(() => transfer.put(url, headers, bytes));
      return parsed(uploadSchema, status, jsonOf(text));
    },

    async fetchRange(ref: string, start: number, end: number): Promise<Uint8Array> {
      const headers = { ...caller, Range: `bytes=${start}-${end - 1}` };
      const { status, bytes } = await reachChecked(() => transfer.get(`${address}/media/${ref}`, headers));
      if (status === PARTIAL_CONTENT && bytes.length === end - start) return bytes;
      throw failure(status, status < 300 ? undefined : jsonOf(new TextDecoder().decode(bytes)));
    },
  };
}

export type Api = ReturnType<typeof createApi>;
