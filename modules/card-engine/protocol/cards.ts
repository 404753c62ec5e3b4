import { z } from 'zod';
import { LIMITS, type Card, type CardContent } from '../model/card';
import { withUnknownOf } from '../model/unknownFields';
import { contentSchema, type Problem } from '../validation/contentSchema';
import { SHARE_TOKEN_LENGTH, SYNC_LIMITS } from './limits';

const MAX_COUNT = 1_000_000_000;
const MAX_UNTIDY_TEXT = 2000;

export const idSchema = z.guid();
export const dateSchema = z.iso.datetime({ offset: true }).max(40);
export const shareTokenSchema = z.string().regex(new RegExp(`^[\\w-]{${SHARE_TOKEN_LENGTH}}$`));

const childRows = z
  .array(z.object({ id: idSchema, cardId: idSchema, order: z.int().min(0) }))
  .refine(rows => new Set(rows.map(({ id }) => id)).size === rows.length, 'Row ids repeat');

/** Fields that a sender may lack, as an older version would. The stored value then stays. */
const OPTIONAL = {
  label: true,
  carriesInjector: true,
  contactName: true,
  contactPhone: true,
} as const;

type Content = Pick<CardContent, keyof typeof OPTIONAL> &
  Omit<Pick<Card, keyof CardContent>, keyof typeof OPTIONAL>;

// Zod merges the two lists row by row, which its types do not express.
const content = contentSchema
  .partial(OPTIONAL)
  .and(z.object({ allergens: childRows, safeFoods: childRows })) as unknown as z.ZodType<Content>;

const edit = {
  id: idSchema,
  editId: idSchema,
  version: z.int().min(1),
  updatedAt: dateSchema,
  basedOn: z.array(z.unknown()).max(SYNC_LIMITS.basedOn).pipe(z.array(idSchema)).default([]),
};
const pushed = { ...edit, version: edit.version.max(MAX_COUNT) };
const stamped = { ...edit, ownerId: z.string(), changedAt: dateSchema };
const live = { createdAt: dateSchema, deletedAt: z.null().default(null) };
const deleted = { deletedAt: dateSchema };

// Sizes come first, so that an oversized card is refused before any work is spent on its text.
const text = (error: Problem) => z.string().max(MAX_UNTIDY_TEXT, { error }).nullish();
const list = (limit: number, error: Problem) =>
  z
    .array(z.unknown())
    .max(limit, { error })
    .pipe(z.array(z.looseObject({ customName: text('customTooLong') })));
export const sizesSchema: z.ZodType = z.looseObject({
  holderName: text('nameTooLong'),
  label: text('labelTooLong'),
  note: text('noteTooLong'),
  contactName: text('nameTooLong'),
  contactPhone: text('badPhone'),
  allergens: list(LIMITS.allergens, 'tooManyAllergens'),
  safeFoods: list(LIMITS.safeFoods, 'tooManyFoods'),
});

const pushedSave = z.object({
  ...pushed,
  ...live,
  conflictOf: idSchema.nullable().optional(),
  shareToken: shareTokenSchema.nullable().catch(null),
  revokeCount: z.int().min(0).max(MAX_COUNT).catch(0),
});
const pushedSaveSchema = sizesSchema.pipe(pushedSave.and(content));
const pushedDeleteSchema = z.object({ ...pushed, ...deleted });

const serverCardSchema = z
  .object({
    ...stamped,
    ...live,
    conflictOf: idSchema.nullable().default(null),
    shareToken: shareTokenSchema.nullable(),
    shareRevoked: z.boolean(),
    revokeCount: z.int().default(0),
  })
  .and(content);
const tombstoneSchema = z.object({ ...stamped, ...deleted });

const isDelete = (card: unknown) => z.object({ deletedAt: z.string() }).safeParse(card).success;

function parseKeepingUnknown<T extends CardContent>(schema: z.ZodType<T>, card: unknown) {
  const parsed = schema.safeParse(card);
  if (!parsed.success) return parsed;
  return { ...parsed, data: withUnknownOf(parsed.data, card as CardContent) };
}

/** Checks one card of a push. A delete needs no content, and loses any that it has. */
export function parsePushedCard(card: unknown): z.ZodSafeParseResult<PushedCard> {
  return isDelete(card)
    ? pushedDeleteSchema.safeParse(card)
    : parseKeepingUnknown(pushedSaveSchema, card);
}

/** One card of a pull, or undefined if this version cannot read it. */
export function readPulledCard(card: unknown): PulledCard | undefined {
  if (isDelete(card)) return tombstoneSchema.safeParse(card).data;
  return parseKeepingUnknown(serverCardSchema, card).data;
}

export type PushedSave = z.infer<typeof pushedSaveSchema>;
/** All that is kept of a deleted card. */
export type Deletion = z.infer<typeof pushedDeleteSchema>;
export type PushedCard = PushedSave | Deletion;
/** A `Card` without `syncState`. `shareRevoked`: an earlier link was revoked. */
export type ServerCard = z.infer<typeof serverCardSchema>;
/** Tell the two apart by `deletedAt === null`. */
export type PulledCard = ServerCard | z.infer<typeof tombstoneSchema>;

export type LiveRecord = Omit<ServerCard, 'ownerId' | 'changedAt'>;
/** A card as the rules see it. Storing it adds the owner and the stamp. */
export type CardRecord = LiveRecord | Deletion;
