import { z } from 'zod';
import { contentOf } from '../model/edits';
import { dateSchema, idSchema, sizesSchema } from '../protocol/cards';
import { SYNC_LIMITS } from '../protocol/limits';
import { decodeOfflineCode, type LeftOut } from '../qr/decodeOfflineCode';
import { contentSchema } from '../validation/contentSchema';
import { CARD_FILE, type Incoming } from './cardFile';

export type FileProblem =
  'notCards' | 'cut' | 'damaged' | 'newer' | 'tooLarge' | 'tooMany' | 'brokenCode' | 'emptyCode';

export type Opened =
  { ok: true; cards: Incoming[]; leftOut?: LeftOut } | { ok: false; problem: FileProblem };

const failure = (problem: FileProblem): Opened => ({ ok: false, problem });

const envelopeSchema = z.object({
  format: z.literal(CARD_FILE.format),
  version: z.number(),
  cards: z.unknown().optional(),
});

const moment = dateSchema.transform(date => new Date(date).toISOString());

const historySchema = z.object({
  createdAt: moment,
  updatedAt: moment,
  editId: idSchema,
  basedOn: z.array(z.unknown()).max(SYNC_LIMITS.basedOn).pipe(z.array(idSchema)),
});

const cardSchema = sizesSchema.pipe(contentSchema);

function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}

/** One card that cannot be read fails the whole file, so that nobody's card goes missing unnoticed. */
export function readCardFile(text: string): Opened {
  if (text.length > CARD_FILE.mostBytes) return failure('tooLarge');
  // Trimming also takes off a byte-order mark.
  const json = parseJson(text.trim());
  if (json === undefined && text.includes(`"${CARD_FILE.format}"`)) return failure('cut');
  const file = envelopeSchema.safeParse(json).data;
  if (!file) return failure('notCards');
  if (file.version > CARD_FILE.version) return failure('newer');
  if (!Array.isArray(file.cards) || file.cards.length === 0) return failure('damaged');
  if (file.cards.length > CARD_FILE.mostCards) return failure('tooMany');

  const cards: Incoming[] = [];
  for (const entry of file.cards) {
    const content = cardSchema.safeParse(entry).data;
    const history = historySchema.safeParse(entry).data;
    if (!content || !history) return failure('damaged');
    cards.push({ content, history });
  }
  return { ok: true, cards };
}

/** An offline code, or the text of a file. */
export function readPasted(text: string): Opened {
  if (text.trim().startsWith('{')) return readCardFile(text);
  const decoded = decodeOfflineCode(text);
  if (!decoded.ok) return failure('brokenCode');
  const { card, leftOut } = decoded;
  if (card.allergens.length === 0) return failure('emptyCode');
  return { ok: true, cards: [{ content: contentOf(card), history: null }], leftOut };
}
