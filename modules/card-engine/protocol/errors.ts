import { z } from 'zod';

/** Every refusal, with its HTTP status. Only `signedOut` is a 401. */
export const ERROR_STATUS = {
  invalidRequest: 400,
  invalidEmail: 400,
  invalidCode: 400,
  wrongCode: 400,
  /** Too old, used, out of tries or never sent: ask for a new one. */
  expiredCode: 400,
  tooManyCards: 400,
  signedOut: 401,
  notFound: 404,
  /** The server has lost changes that this device saw, as when a backup is restored. */
  restored: 409,
  tooLarge: 413,
  notJson: 415,
  tooManyRequests: 429,
  serverError: 500,
  mailFailed: 502,
} as const;

export type ErrorCode = keyof typeof ERROR_STATUS;

export const errorBodySchema = z.object({
  error: z.enum(Object.keys(ERROR_STATUS) as ErrorCode[]),
  /** In English, for developers. The app words the code itself. */
  message: z.string(),
});

export type ErrorBody = z.infer<typeof errorBodySchema>;

/** A schema message that is also the code of the refusal. */
export const refusedAs = (error: ErrorCode) => ({ error });

/** The first fault and where it is, such as "allergens.0.severity: Invalid option". */
export function firstFault({ issues: [issue] }: z.ZodError): string {
  return [issue?.path.join('.'), issue?.message].filter(Boolean).join(': ');
}
