import { z } from 'zod';
import { askSettings } from './ask/settings';
import { blobSettings } from './blobs/settings';
import { fileSettings } from './files/settings';
import { mailSettings } from './mail/settings';
import { Domain, Port, WebUrl, megabytes } from './settingValues';
import { SettingsError } from './settingsError';

/** Where the data lives: all that the commands beside `serve` need. */
const StorageSettings = z.object({
  DATA_DIR: z.string(),
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//, 'must start with postgres://')
    .optional(),
  ...blobSettings,
});
export type StorageSettings = z.infer<typeof StorageSettings>;

const Settings = StorageSettings.extend({
  HOST: z.string().default('127.0.0.1'),
  PORT: Port.default(8080),
  PUBLIC_URL: WebUrl,
  TRUST_PROXY: z.string().default('loopback'),
  MAIL_DOMAIN: Domain,
  SMTP_URL: z.url({
    protocol: /^smtps?$/,
    hostname: /./,
    error: 'must be an smtp:// or smtps:// address',
  }),
  IMPRINT_URL: WebUrl.optional(),
  PRIVACY_URL: WebUrl.optional(),
  LOG_LEVEL: z
    .enum(['silent', 'error', 'warn', 'info'], 'must be silent, error, warn or info')
    .default('info'),
  DISK_RESERVE_MB: megabytes(0).optional(),
  ...fileSettings,
  ...mailSettings,
  ...askSettings,
});
export type Settings = z.infer<typeof Settings>;

export const SETTING_NAMES = Object.keys(Settings.shape);

type Environment = Record<string, string | undefined>;

/** An empty variable counts as unset. */
function read<T>(schema: z.ZodType<T>, env: Environment): T {
  const given = Object.fromEntries(
    Object.entries(env).flatMap(([name, value]) => (value?.trim() ? [[name, value.trim()]] : [])),
  );
  const result = schema.safeParse(given);
  if (result.success) {
    return result.data;
  }
  const lines = result.error.issues.map(({ path, message }) => {
    const name = String(path[0]);
    return name in given ? `${name}: ${message}` : `${name} is not set`;
  });
  throw new SettingsError(lines.join('\n'));
}

export const readSettings = (env: Environment): Settings => read(Settings, env);
export const readStorageSettings = (env: Environment): StorageSettings =>
  read(StorageSettings, env);
