import path from 'node:path';
import { z } from 'zod';
import { Refusal } from '@/lib/rules/errors';

const environmentSchema = z.object({
  HOST: z.string().default('127.0.0.1'),
  PORT: z.coerce.number().int().min(0).max(65_535).default(8080),
  DATA_DIR: z.string().default('data'),
  WEB_DIR: z.string().default(path.join(__dirname, 'web')),
  DATABASE_URL: z.url({ protocol: /^postgres(ql)?$/, error: 'Use a postgres:// address' }).optional(),
  TRUST_PROXY: z.string().default('loopback'),
  STORAGE_LIMIT_GB: z.coerce.number().positive().default(200),
});

export function readSettings(environment: Record<string, string | undefined>) {
  const given = Object.entries(environment).filter(([, value]) => value);
  const { data, error } = environmentSchema.safeParse(Object.fromEntries(given));
  if (error) throw new Refusal(z.prettifyError(error));
  return {
    host: data.HOST,
    port: data.PORT,
    dataDir: path.resolve(data.DATA_DIR),
    webDir: path.resolve(data.WEB_DIR),
    databaseUrl: data.DATABASE_URL,
    trustProxy: data.TRUST_PROXY,
    storageLimitBytes: data.STORAGE_LIMIT_GB * 1e9,
  };
}

export type Settings = ReturnType<typeof readSettings>;
