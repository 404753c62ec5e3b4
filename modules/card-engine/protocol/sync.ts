import { z } from 'zod';
import { dateSchema, idSchema, pulledCardSchema, shareTokenSchema } from './cards';
import { refusedAs } from './errors';
import { SYNC_LIMITS } from './limits';

/** Each card is checked alone, by `parsePushedCard`, so that a bad one holds up no other. */
export const pushSchema = z.object({
  cards: z.array(z.unknown()).max(SYNC_LIMITS.cardsPerPush, refusedAs('tooManyCards')),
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
    reason: z.enum(['invalidCard', 'accountFull']),
    message: z.string(),
  }),
]);

export const pushAnswerSchema = z.object({ results: z.array(pushResultSchema) });

export const pullSchema = z.object({ since: dateSchema.optional() });

export const pullAnswerSchema = z.object({
  cards: z.array(pulledCardSchema),
  lastSyncAt: dateSchema,
  more: z.boolean(),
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
