import { hidingPlaces } from '../library/catalogue';
import type { AllergenChoice, CardContent, Relationship } from '../model/card';
import { highestSeverity, severityOf } from '../model/choices';
import type { Holder } from '../model/holders';
import type { Line, Section } from './composed';
import { bySeverity, inCardOrder } from './order';
import { section, type Writer } from './writer';

/** Whom the rules speak of. */
export type Subject = 'self' | 'child' | 'other' | 'family';

export const SEVERITY_TITLES = {
  anaphylaxis: 'severe',
  allergy: 'allergy',
  intolerance: 'intolerance',
} as const;

const MOST_HIDING_LINES = 8;

export function subjectOf(relationship: Relationship): Subject {
  return relationship === 'self' || relationship === 'child' ? relationship : 'other';
}

/** Intolerances alone never claim an allergy, and nor does coeliac disease short of anaphylaxis. */
export function claimOf(allergens: readonly AllergenChoice[]) {
  const worst = highestSeverity(allergens);
  if (worst === 'intolerance') return worst;
  const allergies = allergens.filter(allergen => severityOf(allergen) !== 'intolerance');
  const isCoeliac = allergies.length === 1 && allergies[0]?.allergenCode === 'coeliac';
  return isCoeliac && worst === 'allergy' ? 'coeliac' : 'allergy';
}

export function holderLine(write: Writer, people: readonly Holder[], among = people): Line {
  const names = people.map(person => write.person(person, among));
  return write.line('holder', null, names);
}

export function severityBlocks(write: Writer, all: AllergenChoice[], subject: Subject): Section[] {
  return bySeverity(all).flatMap(({ severity, allergens }) => {
    const rule = severity === 'intolerance' ? 'avoid' : 'must_not_eat';
    const terms = allergens.map(allergen => write.explained(allergen));
    const lines = [
      write.line('title', SEVERITY_TITLES[severity]),
      write.line('forbidden', `${rule}_${subject}`, terms),
    ];
    return section('severity', lines, severity);
  });
}

export function precautions(write: Writer, allergens: AllergenChoice[]): Section[] {
  const flagged = inCardOrder(allergens.filter(allergen => allergen.crossContact));
  const terms = flagged.map(allergen => write.choice(allergen));
  const special = (['coeliac', 'latex'] as const).filter(code =>
    allergens.some(allergen => allergen.allergenCode === code)
  );
  return section('precautions', [
    ...write.list('text', 'no_trace', terms),
    ...special.map(code => write.line('text', code)),
  ]);
}

/** Names those who carry an auto-injector, so that it is true whoever holds the card. */
export function injector(write: Writer, people: readonly CardContent[]): Section[] {
  const carriers = people
    .filter(person => person.carriesInjector)
    .map(person => write.person(person, people));
  return section('injector', write.list('text', 'injector', carriers));
}

/** On a long card the examples give way: fewer of them, and only for the worst allergens. */
export function hiding(write: Writer, allergens: AllergenChoice[]): Section[] {
  const hidden = inCardOrder(allergens)
    .map(allergen => ({ allergen, foods: hidingPlaces(allergen.allergenCode ?? '', write.lang) }))
    .filter(({ foods }) => foods.length > 0)
    .slice(0, MOST_HIDING_LINES);
  if (hidden.length === 0) return [];
  const each = hidden.length > 6 ? 3 : 4;
  const header = write.line('title', 'hiding_header');
  const lines = hidden.map(({ allergen, foods }) => {
    const examples = foods.slice(0, each).map(code => write.entry(code));
    const detail = write.sentence('hiding_foods', examples);
    return write.line('text', null, [{ ...write.choice(allergen), detail }]);
  });
  return section('hiding', [header, ...lines]);
}

export function noteLines(write: Writer, note: string): Line[] {
  const term = write.typed('untranslated', note);
  return term.text ? [write.line('text', 'note_header', [term])] : [];
}

export function closing(write: Writer): Section[] {
  return section('closing', [write.line('text', 'closing')]);
}
