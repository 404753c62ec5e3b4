import type { PhraseKey } from '../library/locale';
import type { CardContent } from '../model/card';
import type { Holder } from '../model/holders';
import { SEVERITY_TITLES } from './blocks';
import type { Line, Section, Sheet } from './composed';
import { bySeverity } from './order';
import { claimOf, holderLine, noteLines } from './sections';
import { section, Writer } from './writer';

function injectorRequest({ carriesInjector, relationship }: CardContent): PhraseKey[] {
  if (!carriesInjector) return [];
  return [relationship === 'self' ? 'emergency_injector_self' : 'emergency_injector_other'];
}

function contactLines(write: Writer, { contactName, contactPhone }: CardContent): Line[] {
  const parts = [contactName, contactPhone].flatMap(part =>
    part ? write.typed('person', part) : []
  );
  return write.list('text', 'emergency_contact', parts);
}

function aboutHolder(write: Writer, card: CardContent, among: readonly Holder[]): Section[] {
  const injector = injectorRequest(card).map((key): Line => ({
    ...write.line('text', key),
    iconKey: 'injector',
  }));
  const known = bySeverity(card.allergens).flatMap(({ severity, allergens }) => {
    const lead = severity === 'intolerance' ? 'emergency_intolerances' : 'emergency_allergies';
    const terms = allergens.map(allergen => write.choice(allergen));
    const lines = [
      write.line('title', SEVERITY_TITLES[severity]),
      write.line('forbidden', lead, terms),
    ];
    return section('severity', lines, severity);
  });
  return [
    // The note comes early, since it may say where the auto-injector is.
    ...section('member', [
      holderLine(write, [card], among),
      ...injector,
      ...noteLines(write, card.note),
    ]),
    ...known,
    ...section('note', contactLines(write, card)),
  ];
}

/**
 * The call for help. It needs no card, so that it can be shown before anyone is chosen. `among` is
 * everyone who could be meant, in case two of them share a name.
 */
export function composeEmergency(
  card: CardContent | null,
  lang: string,
  ownerLang: string,
  among: readonly Holder[] = []
): Sheet {
  const write = new Writer(lang, ownerLang);
  const call = [
    write.line('alarm', 'emergency_call'),
    write.line('question', 'emergency_reaction'),
    write.line('text', 'emergency_where'),
  ];
  return write.sheet([...section('alarm', call), ...(card ? aboutHolder(write, card, among) : [])]);
}

/** For a carer's page: each contact, and the call for help if anyone has an allergy. */
export function carerSection(write: Writer, people: readonly CardContent[]): Section[] {
  const call: PhraseKey[] = [
    'emergency_call',
    'emergency_reaction',
    'emergency_where',
    ...(people.length === 1 ? people.flatMap(injectorRequest) : []),
  ];
  const isAtRisk = people.some(
    card => claimOf(card.allergens) === 'allergy' || card.carriesInjector
  );
  const lines = isAtRisk ? [write.line('title', 'emergency_if'), write.line('text', call)] : [];
  const contacts = new Map(people.map(card => [`${card.contactName} ${card.contactPhone}`, card]));
  return section('precautions', [
    ...lines,
    ...[...contacts.values()].flatMap(card => contactLines(write, card)),
  ]);
}
