import {join, resolve} from 'node:path';
import * as z from 'zod';
import {CommandError} from '../errors/commandError';
import {WEB_APP_DIR} from '../paths';

/** One server, with three sets of adapters. */
export type Mode = 'demo' | 'stand-in' | 'serve';

const RANGE_NAMES = ['loopback', 'linklocal', 'uniquelocal'] as const;
const proxyAddress = z.union([z.enum(RANGE_NAMES), z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()]);
const sender = /^([^\s<>@]+@[^\s<>@]+|[^<>\r\n]*<[^\s<>@]+@[^\s<>@]+>)$/;

/** Each description is both the setting's help and the message when it is wrong. No message quotes a value: some hold passwords. */
const settingsSchema = z.object({
  DATABASE_URL: z
    .url({protocol: /^postgres(ql)?$/})
    .optional()
    .describe('a PostgreSQL URL, such as postgres://badge:PASSWORD@127.0.0.1/badge'),
  BADGE_SECRET: z.string().optional().describe('at least 32 random characters, such as from `openssl rand -hex 32`'),
  SMTP_URL: z
    .url({protocol: /^smtps?$/, hostname: /./})
    .optional()
    .describe("the mail relay's URL, such as smtps://USER:PASSWORD@mail.example.ma"),
  MAIL_FROM: z.string().regex(sender).default('badge@demo.test').describe("the sender's address, such as badge@example.ma"),
  PUBLIC_URL: z
    .url({protocol: /^https$/})
    .regex(/^https:\/\/[^/?#]+\/?$/)
    .optional()
    .describe('the https address that people use, with no path, such as https://badge.example.ma'),
  BADGE_DATA_DIR: z
    .string()
    .prefault('.data')
    .transform(path => resolve(path))
    .describe('the folder for pictures, shared by all processes (default: .data)'),
  BADGE_FILES_URL: z
    .url()
    .regex(
      /^(https:\/\/[^:@/]+:[^@/]+@[^@/]+|http:\/\/[^:@/]+:[^@/]+@(localhost|127(\.\d+){3})(:\d+)?)\/[a-z\d][a-z\d.-]{2,62}\/?(\?region=[\w-]+)?$/,
    )
    .optional()
    .describe('an S3-compatible bucket for the pictures, as https://KEY:SECRET@HOST/BUCKET (default: the folder)'),
  HOST: z.string().default('127.0.0.1').describe('the address to listen on (default: 127.0.0.1)'),
  PORT: z.coerce.number().int().min(0).max(65_535).default(8080).describe('a port from 0 to 65535 (default: 8080)'),
  TRUST_PROXY: z
    .string()
    .refine(list => list.split(',').every(entry => proxyAddress.safeParse(entry.trim()).success))
    .default('loopback')
    .describe("the TLS proxy's IP addresses or ranges, with commas (default: loopback)"),
  MODEL_WORKERS: z.coerce
    .number()
    .int()
    .min(2)
    .max(64)
    .optional()
    .describe('the number of processes for the models, from 2 to 64 (default: cores - 2, from 2 to 8)'),
  LOG_LEVEL: z.enum(['info', 'warn', 'error', 'silent']).default('info').describe('info, warn, error or silent (default: info)'),
  BADGE_WEB_DIR: z
    .string()
    .prefault(WEB_APP_DIR)
    .transform(path => resolve(path))
    .describe("the folder of the app's web build (default: the packaged one)"),
});
export type Settings = z.infer<typeof settingsSchema>;
type SettingName = keyof Settings;

const NEEDED_TO_SERVE: SettingName[] = ['DATABASE_URL', 'BADGE_SECRET', 'SMTP_URL', 'MAIL_FROM', 'PUBLIC_URL'];

const ruleOf = (name: SettingName): string => settingsSchema.shape[name].description ?? '';

export const SETTINGS_HELP = (Object.keys(settingsSchema.shape) as SettingName[])
  .map(name => `  ${(NEEDED_TO_SERVE.includes(name) ? `${name} *` : name).padEnd(17)}${ruleOf(name)}`)
  .join('\n');

export const isWeakSecret = (secret: string): boolean => secret.length < 32 || new Set(secret).size < 8;

/** All that is wrong with the environment, and the settings that the rest of it gives. */
export const inspectSettings = (env: NodeJS.ProcessEnv, mode?: Mode): {settings: Settings; problems: string[]} => {
  const given = Object.entries(env).filter(([, value]) => value);
  const wrong = new Set(settingsSchema.safeParse(Object.fromEntries(given)).error?.issues.map(({path}) => path[0] as SettingName));
  const settings = settingsSchema.parse(Object.fromEntries(given.filter(([name]) => !wrong.has(name as SettingName))));

  const problems = [...wrong].map(name => `${name} is not valid. It must be ${ruleOf(name)}.`);
  if (mode === 'serve') {
    problems.push(...NEEDED_TO_SERVE.filter(name => !env[name]).map(name => `${name} is not set. It must be ${ruleOf(name)}.`));
    if (env.BADGE_SECRET && isWeakSecret(env.BADGE_SECRET)) problems.push(`BADGE_SECRET is too weak. It must be ${ruleOf('BADGE_SECRET')}.`);
  }
  return {settings, problems};
};

export const readSettings = (env: NodeJS.ProcessEnv): Settings => {
  const {settings, problems} = inspectSettings(env);
  if (problems.length > 0) throw new CommandError(problems.join('\n'));
  return settings;
};

export const filesFolder = ({BADGE_DATA_DIR}: Settings): string => join(BADGE_DATA_DIR, 'files');
export const embeddedFolder = ({BADGE_DATA_DIR}: Settings): string => join(BADGE_DATA_DIR, 'database');
