import { z } from 'zod';
import { dateSchema, idSchema, shareTokenSchema } from './cards';
import { refusedAs } from './errors';
import { SYNC_LIMITS } from './limits';

/**
 * Names the latest state of an account. Each answer has one, and a device sends it with its next
 * push or pull. A server that does not know it has gone back in time, and answers `restored`.
 */
const mark = z
  .string()
  .regex(/^[\w-]{1,64}$/)
  .optional();

/** Each card is checked alone, by `parsePushedCard`, so that a bad one holds up no other. */
export const pushSchema = z.object({
  cards: z.array(z.unknown()).max(SYNC_LIMITS.cardsPerPush, refusedAs('tooManyCards')),
  mark,
});

const pushResultSchema = z.discriminatedUnion('status', [
  z.object({
    status: z.enum(['accepted', 'conflict']),
    id: idSchema,
    editId: idSchema,
    /** Of the card that the server now holds under this id. */
    version: z.int(),
  }),
  z.object({
    status: z.literal('rejected'),
    id: z.string().nullable(),
    editId: z.string().nullable(),
    version: z.null(),
    reason: z.enum(['invalidCard', 'accountFull']).catch('invalidCard'),
    message: z.string(),
  }),
]);

export const pushAnswerSchema = z.object({ results: z.array(pushResultSchema), mark });

export const pullSchema = z.object({ since: dateSchema.optional(), mark });

/** Each card is read alone, by `readPulledCard`, so that a newer one holds up no other. */
export const pullAnswerSchema = z.object({
  cards: z.array(z.unknown()),
  lastSyncAt: dateSchema,
  more: z.boolean(),
  mark,
});

export const cardParamsSchema = z.object({ id: idSchema });

export const revokeSchema = z.object({ shareToken: shareTokenSchema.optional() }).nullish();

export const shareAnswerSchema = z.object({ shareToken: shareTokenSchema });

/** Only a 204 passes: an empty page from a hotel must not count as a deleted account. */
export const noContentSchema = z.undefined();

export type PushResult = z.infer<typeof pushResultSchema>;
export type PushAnswer = z.infer<typeof pushAnswerSchema>;
export type PullAnswer = z.infer<typeof pullAnswerSchema>;
export type ShareAnswer = z.infer<typeof shareAnswerSchema>;
