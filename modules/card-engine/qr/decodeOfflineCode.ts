import { Base64 } from 'js-base64';
import { z } from 'zod';
import type { CardContent } from '../model/card';
import { mergeAllergens } from '../model/choices';
import { cleanLine } from '../model/text';
import { contentSchema } from '../validation/contentSchema';
import { OFFLINE_MAX_BYTES, OFFLINE_PREFIX, SEVERITY_NUMBERS } from './offlineCode';

/** What the card has and its code does not. */
export type LeftOut = { allergens: number; foods: number; note: boolean };

export type DecodedCard = { ok: true; card: CardContent; leftOut: LeftOut };
export type DecodeFailure = { ok: false; problem: 'broken' | 'tooLong' };

/** Room for a line break and an indent after every few characters. */
const MOST_PASTED = OFFLINE_MAX_BYTES * 4;
/** Quotes, brackets and the like. A whole code never ends in `-` or `_`. */
const AROUND_THE_CODE = /^[^a-z\d]+|[^a-z\d]+$/gi;
const BASE64_URL = /^[\w-]+$/;

const count = z.int().min(0);
const rows = z.array(z.tuple([z.string(), z.int(), z.literal([0, 1]).optional()]));

const payloadSchema = z.object({
  n: z.string(),
  a: rows,
  f: z.array(z.string()),
  l: z.string(),
  r: z.string().default('self'),
  ca: rows.default([]),
  cf: z.array(z.string()).default([]),
  i: z.unknown().optional(),
  x: z.tuple([count, count, count]).default([0, 0, 0]),
});

// The list may be empty here: a card's only allergen can be a custom one that did not fit.
const cardSchema = contentSchema.extend({
  allergens: z.array(contentSchema.shape.allergens.element).overwrite(mergeAllergens),
});

function parseJson(base64: string): unknown {
  try {
    return JSON.parse(Base64.decode(base64));
  } catch {
    return null;
  }
}

function cardFromPayload({ n, a, f, l, r, ca, cf, i }: z.infer<typeof payloadSchema>) {
  const level = ([, severity, crossContact]: (typeof a)[number]) => ({
    severity: SEVERITY_NUMBERS[severity],
    crossContact: crossContact === 1,
  });
  return {
    holderName: n,
    label: '',
    relationship: r,
    note: '',
    contactName: '',
    contactPhone: '',
    primaryLanguage: l,
    carriesInjector: i === 1,
    allergens: [
      ...a.map(row => ({ allergenCode: row[0], customName: null, ...level(row) })),
      ...ca.map(row => ({ allergenCode: null, customName: row[0], ...level(row) })),
    ],
    safeFoods: [
      ...f.map(foodCode => ({ foodCode, customName: null })),
      ...cf.map(customName => ({ foodCode: null, customName })),
    ],
  };
}

/** Reads a pasted `AC1|` code. One unreadable part fails the whole code, so no allergen is skipped. */
export function decodeOfflineCode(text: string): DecodedCard | DecodeFailure {
  const broken: DecodeFailure = { ok: false, problem: 'broken' };
  const tooLong: DecodeFailure = { ok: false, problem: 'tooLong' };
  if (text.length > MOST_PASTED) return tooLong;
  const code = cleanLine(text.normalize('NFKC')).replace(/ /g, '').replace(AROUND_THE_CODE, '');
  if (code.length > OFFLINE_MAX_BYTES) return tooLong;

  const body = code.slice(OFFLINE_PREFIX.length);
  if (!code.toUpperCase().startsWith(OFFLINE_PREFIX) || !BASE64_URL.test(body)) return broken;
  const payload = payloadSchema.safeParse(parseJson(body)).data;
  const card = payload && cardSchema.safeParse(cardFromPayload(payload)).data;
  if (!card) return broken;

  const [allergens, foods, note] = payload.x;
  if (card.allergens.length + allergens === 0) return broken;
  return { ok: true, card, leftOut: { allergens, foods, note: note > 0 } };
}
