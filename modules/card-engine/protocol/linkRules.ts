import type { LiveRecord } from './cards';

export type SharedRecord = LiveRecord & { shareToken: string };

export type Link = Pick<LiveRecord, 'shareToken' | 'shareRevoked' | 'revokeCount'>;
type LinkClaim = Omit<Link, 'shareRevoked'>;

export const NO_LINK: Link = { shareToken: null, shareRevoked: false, revokeCount: 0 };

export function linkOf({ shareToken, revokeCount }: LinkClaim): Link {
  return { shareToken, revokeCount, shareRevoked: revokeCount > 0 };
}

/**
 * Links only move forward, so a dead one never returns. Two with as many revokes behind them can
 * meet after a restore, and are then told apart in the same way everywhere.
 */
export function laterLink(a: LinkClaim, b: LinkClaim): Link {
  const lead = a.revokeCount - b.revokeCount;
  const isLater = lead === 0 ? (a.shareToken ?? '') > (b.shareToken ?? '') : lead > 0;
  return linkOf(isLater ? a : b);
}

/** The card with its link: the existing one, if there is one. */
export function withLink(card: LiveRecord, newToken: () => string): SharedRecord {
  return { ...card, shareToken: card.shareToken ?? newToken() };
}

/** Rotates the link, unless `revoked` names one that is gone already: a retry is harmless. */
export function withLinkRevoked(
  card: LiveRecord,
  revoked: string | undefined,
  newToken: () => string
): SharedRecord {
  const rotates = card.shareToken !== null && (revoked ?? card.shareToken) === card.shareToken;
  const ended = linkOf({ shareToken: null, revokeCount: card.revokeCount + 1 });
  return withLink(rotates ? { ...card, ...ended } : card, newToken);
}
