import { z } from 'zod';
import { idSchema, shareTokenSchema } from './cards';

export const accountParamsSchema = z.object({ ownerId: idSchema });

export const accountAnswerSchema = z.object({ exists: z.boolean() });

export const endLinkSchema = accountParamsSchema.extend({
  cardId: idSchema,
  shareToken: shareTokenSchema,
});

export type AccountAnswer = z.infer<typeof accountAnswerSchema>;
export type EndLink = z.infer<typeof endLinkSchema>;
