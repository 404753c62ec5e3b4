import type { Language } from '../library/languages';

/** A country, and since when it has been chosen or seen, in ms since 1970. */
export type Sighting = { code: string; since: number };

/** The country that the owner chose, and which of its languages. */
export type Destination = Sighting & { lang: Language };

export type Assumption = { code: string; source: 'chosen' | 'zone' };

/** Where the owner may be. If the choice and the time zone disagree, the later change leads. */
export function whereabouts(chosen: Sighting | null, zone: Sighting | null): Assumption[] {
  const byChoice: Assumption[] = chosen ? [{ code: chosen.code, source: 'chosen' }] : [];
  if (!zone || zone.code === chosen?.code) return byChoice;
  const byZone: Assumption = { code: zone.code, source: 'zone' };
  return chosen && chosen.since >= zone.since ? [...byChoice, byZone] : [byZone, ...byChoice];
}
