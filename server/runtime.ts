import { randomBytes, randomInt, randomUUID } from 'node:crypto';
import { SHARE_TOKEN_LENGTH } from '@engine';

/** The clock, chance and the log: what a simulation replaces. */
export type Runtime = {
  /** In milliseconds. */
  now: () => number;
  newId: () => string;
  newCode: (digits: number) => string;
  newSessionToken: () => string;
  newShareToken: () => string;
  log: (line: string) => void;
};

const urlSafe = (length: number) => randomBytes(length).toString('base64url').slice(0, length);

export const systemRuntime: Runtime = {
  now: () => Date.now(),
  newId: () => randomUUID(),
  newCode: digits => String(randomInt(10 ** digits)).padStart(digits, '0'),
  newSessionToken: () => urlSafe(43),
  newShareToken: () => urlSafe(SHARE_TOKEN_LENGTH),
  log: line => console.log(line),
};

/** An error as it may be logged. Its message stays out: it can quote an address or a card. */
export function errorKind(error: unknown): string {
  const { name, code, responseCode } = Object(error) as Record<string, string | undefined>;
  return [name, code, responseCode].filter(Boolean).join(' ');
}
