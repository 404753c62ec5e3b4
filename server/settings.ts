import { homedir } from 'node:os';
import { resolve } from 'node:path';
import { z } from 'zod';

export const HELP = `Usage: allergy-cards [--help]

Serves the web app, the API and the card viewer. Settings come from the environment:

  PORT          Port to listen on, or 0 for any free one (default 8080)
  HOST          Address to listen on (default 127.0.0.1)
  DATA_DIR      Folder of the SQLite database (default ./data)
  DATABASE_URL  postgres://user:password@host/name, to use PostgreSQL instead
  PUBLIC_URL    The address that users reach. One that is not local needs SMTP_URL
  SMTP_URL      smtp:// or smtps:// server for sign-in codes (default: print them here)
  MAIL_FROM     Sender of those mails (default no-reply@ the host of PUBLIC_URL)
  TRUST_PROXY   Addresses or ranges of your reverse proxies, with commas between`;

const LOCAL_HOST = /^((.+\.)?localhost|127(\.\d+){3}|\[::1\])$/;
const SENDER = /^([^\r\n<>]*<[^\s<>@]+@[^\s<>@]+>|[^\s<>@]+@[^\s<>@]+)$/;

const url = (protocol: RegExp, example: string) =>
  z.url({ protocol, error: `must be an address such as ${example}` }).optional();

const proxy = z.union([z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()]);
const listed = (text: string) => text.split(',').map(entry => entry.trim());

/** A shell does this, but not inside quotes, an env file or a service's unit. */
const expandHome = (path: string) => path.replace(/^~(?=$|[/\\])/, homedir);

const environmentSchema = z.object({
  PORT: z
    .string()
    .refine(port => /^\d+$/.test(port) && Number(port) <= 65535, 'must be a number from 0 to 65535')
    .default('8080'),
  HOST: z.string().default('127.0.0.1'),
  DATA_DIR: z
    .string()
    .overwrite(expandHome)
    .refine(path => !path.startsWith('~'), "must give another user's home folder as a full path")
    .default('data'),
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//, 'must be an address such as postgres://user:password@host/name')
    .optional(),
  PUBLIC_URL: url(/^https?$/, 'https://cards.example.org'),
  SMTP_URL: url(/^smtps?$/, 'smtps://user:password@mail.example.org'),
  MAIL_FROM: z.string().regex(SENDER, 'must be a sender such as cards@example.org').optional(),
  TRUST_PROXY: z
    .string()
    .refine(
      text => listed(text).every(entry => proxy.safeParse(entry).success),
      'must list the addresses or ranges of your proxies, such as 127.0.0.1,10.0.0.0/8'
    )
    .optional(),
});

/** Throws an error that names each wrong setting, and never its value, which may be a password. */
export function parseSettings(environment: Record<string, string | undefined>) {
  const given = Object.entries(environment).map(([name, text]) => [
    name,
    text?.trim() || undefined,
  ]);
  const parsed = environmentSchema.safeParse(Object.fromEntries(given));
  if (!parsed.success) {
    const faults = parsed.error.issues.map(({ path, message }) => `${path.join()} ${message}.`);
    throw new Error(faults.join('\n'));
  }
  const { PORT, HOST, DATA_DIR, DATABASE_URL, PUBLIC_URL, SMTP_URL, MAIL_FROM, TRUST_PROXY } =
    parsed.data;
  const publicHost = PUBLIC_URL ? new URL(PUBLIC_URL).hostname : 'localhost';
  if (!SMTP_URL && !LOCAL_HOST.test(publicHost)) {
    throw new Error('PUBLIC_URL is not local, so sign-in codes must go by mail. Set SMTP_URL.');
  }
  return {
    port: Number(PORT),
    host: HOST,
    publicUrl: PUBLIC_URL,
    trustedProxies: TRUST_PROXY ? listed(TRUST_PROXY) : [],
    database: DATABASE_URL
      ? { postgresUrl: DATABASE_URL }
      : { sqliteFile: resolve(DATA_DIR, 'allergy-cards.sqlite') },
    smtp: SMTP_URL
      ? { url: SMTP_URL, from: MAIL_FROM ?? `Allergy Cards <no-reply@${publicHost}>` }
      : undefined,
  };
}

export type Settings = ReturnType<typeof parseSettings>;
