import { z } from 'zod';
import { sameContent } from '../model/sameContent';
import { unknownSize } from '../model/unknownFields';
import { parsePushedCard, type CardRecord, type LiveRecord, type PushedCard } from './cards';
import { firstFault } from './errors';
import { SYNC_LIMITS } from './limits';
import { linkOf } from './linkRules';
import { conflictCopy, following, isLive, recordOf, type Arrival } from './records';
import type { PushResult } from './sync';

type Rejection = Extract<PushResult, { status: 'rejected' }>;

/** What the account holds, as far as one pushed card needs to know. */
export type PushState = {
  stored: CardRecord | undefined;
  /** Whether the pushed `editId` was seen before, for this card id. */
  seen: boolean;
  liveCards: number;
  arrival: Arrival;
};

export type PushOutcome = {
  result: PushResult;
  /** Absent if the card was rejected. */
  change?: {
    /** To store first, unless its id is there already: no device gets a winner without its copy. */
    copy?: LiveRecord;
    /** To store even if it is unchanged: its new stamp makes the next pull deliver it. */
    kept: CardRecord;
    /** To record as seen, for this card id. */
    seenEdits: string[];
  };
};

const echoed = z.string().max(64).nullable().catch(null);
const namesSchema = z.object({ id: echoed, editId: echoed }).catch({ id: null, editId: null });

function rejection(card: unknown, reason: Rejection['reason'], message: string): Rejection {
  return { ...namesSchema.parse(card), status: 'rejected', version: null, reason, message };
}

/** The card in its checked form, or the result that rejects it. */
export function checkPushed(sent: unknown): { card: PushedCard } | { result: PushResult } {
  const parsed = parsePushedCard(sent);
  return parsed.success
    ? { card: parsed.data }
    : { result: rejection(sent, 'invalidCard', firstFault(parsed.error)) };
}

/** A delete beats any save, so that a dead link stays dead. A tie keeps the stored card. */
function beats(pushed: CardRecord, stored: CardRecord): boolean {
  if (isLive(pushed) !== isLive(stored)) return !isLive(pushed);
  return Date.parse(pushed.updatedAt) > Date.parse(stored.updatedAt);
}

type Verdict = { status: 'accepted' | 'conflict'; kept: CardRecord; loser?: CardRecord };

function judge(incoming: CardRecord, { stored, seen }: PushState): Verdict {
  if (!stored) return { status: 'accepted', kept: incoming };
  const bothLive = isLive(stored) && isLive(incoming);
  // The link goes with the card and not with an edit, so it moves forward whichever edit stays.
  const unchanged = bothLive ? { ...stored, ...linkOf(incoming) } : stored;
  if (stored.editId === incoming.editId) return { status: 'accepted', kept: unchanged };
  if (seen) return { status: 'conflict', kept: unchanged };

  const revives = !isLive(stored) && isLive(incoming);
  if (incoming.basedOn.includes(stored.editId) && !revives) {
    return { status: 'accepted', kept: following(stored, incoming) };
  }
  if (bothLive && sameContent(stored, incoming)) return { status: 'accepted', kept: unchanged };
  return beats(incoming, stored)
    ? { status: 'conflict', kept: incoming, loser: stored }
    : { status: 'conflict', kept: unchanged, loser: incoming };
}

/** Decides one pushed card. The caller applies the outcome under the account's lock. */
export function decidePush(pushed: PushedCard, state: PushState, newId: () => string): PushOutcome {
  const { id, editId, basedOn } = pushed;
  const { stored, seen, liveCards, arrival } = state;
  const incoming = recordOf(pushed, stored, arrival);
  if (isLive(incoming) && unknownSize(incoming) > SYNC_LIMITS.unknownFields) {
    const message = `Unknown fields may take ${SYNC_LIMITS.unknownFields} characters of JSON.`;
    return { result: rejection(pushed, 'invalidCard', message) };
  }

  const { status, kept, loser } = judge(incoming, state);
  const copy = isLive(loser) ? conflictCopy(loser, newId) : undefined;
  const grows = [kept, copy].filter(isLive).length > Number(isLive(stored));
  const isCopy = copy !== undefined || (isLive(kept) && kept.conflictOf !== null);
  const room = SYNC_LIMITS.liveCards + (isCopy ? SYNC_LIMITS.conflictCopies : 0);
  if (grows && liveCards >= room) {
    return { result: rejection(pushed, 'accountFull', `An account holds at most ${room} cards.`) };
  }
  const seenEdits = seen ? [] : [...new Set([editId, ...basedOn])];
  return {
    result: { id, editId, status, version: kept.version },
    change: { kept, copy, seenEdits },
  };
}
