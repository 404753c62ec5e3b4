import { z } from 'zod';
import { cleanLine, foldDigits } from '../model/text';
import { refusedAs } from './errors';
import { CODE_LIMITS } from './limits';

const MAX_EMAIL = 254;

function plainForm(typed: string): string {
  return foldDigits(cleanLine(typed.normalize('NFKC')));
}

/** One form for every way of typing an address: case, outer spaces, width, digits. */
export function normaliseEmail(typed: string): string {
  return plainForm(typed).replace(/。/g, '.').toLowerCase();
}

/** As for an address, and without the spaces or dashes that people put between the digits. */
export function normaliseCode(typed: string): string {
  return plainForm(typed).replace(/[ \u2010-\u2015-]/g, '');
}

const badEmail = refusedAs('invalidEmail');
const badCode = refusedAs('invalidCode');

export const emailSchema = z
  .string(badEmail)
  .overwrite(normaliseEmail)
  .pipe(z.email(badEmail).max(MAX_EMAIL, badEmail));

export const codeSchema = z
  .string(badCode)
  .overwrite(normaliseCode)
  .regex(new RegExp(`^(\\d{${CODE_LIMITS.digits}}|\\d{${CODE_LIMITS.longDigits}})$`), badCode);

export const requestCodeSchema = z.object({
  email: emailSchema,
  /** The mail's language, as a BCP-47 tag. One that is not bundled means English. */
  lang: z.string().max(35).optional(),
});

export const requestCodeAnswerSchema = z.object({ delivery: z.enum(['mail', 'console']) });

export const verifySchema = z.object({ email: emailSchema, code: codeSchema });

export const verifyAnswerSchema = z.object({ token: z.string().min(1), userId: z.string().min(1) });

export type RequestCode = z.infer<typeof requestCodeSchema>;
export type RequestCodeAnswer = z.infer<typeof requestCodeAnswerSchema>;
export type Verify = z.infer<typeof verifySchema>;
export type VerifyAnswer = z.infer<typeof verifyAnswerSchema>;
