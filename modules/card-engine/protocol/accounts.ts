import { z } from 'zod';
import { cleanLine, foldDigits } from '../model/text';
import { refusedAs } from './errors';
import { CODE_LIMITS } from './limits';

const MAX_EMAIL = 254;

const APOSTROPHES = /[‘’‚ʼ´′`｀]/g;
const IN_ANGLE_BRACKETS = /^([^<>]*)<([^<>]*)>[ .,;"]*$/;
const AROUND_AN_ADDRESS = /^[ "“”„«»「『([<]+|[ "“”«»」』)\]>.,;:!?、،]+$/g;

function plainForm(typed: string): string {
  return foldDigits(cleanLine(typed.normalize('NFKC')));
}

/** The address of `Mia <mia@example.org>`. Text that holds a second address stays whole. */
function withoutName(text: string): string {
  const [, name = '', address] = IN_ANGLE_BRACKETS.exec(text) ?? [];
  return address && !name.replace(address, '').includes('@') ? address : text;
}

/** One form for every way of typing or pasting an address: case, width, quotes, a name, a link. */
export function normaliseEmail(typed: string): string {
  const text = plainForm(typed.replace(APOSTROPHES, "'")).replace(/。/g, '.').toLowerCase();
  return withoutName(text)
    .replace(AROUND_AN_ADDRESS, '')
    .replace(/^'(.*)'$/, '$1')
    .replace(/^mailto: ?/, '');
}

/** Without the spaces, dashes, quotes or full stop that people put between and around the digits. */
export function normaliseCode(typed: string): string {
  return plainForm(typed).replace(/[^\da-z]/gi, '');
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
