import { withoutDiets } from '../library/diets';
import type { PhraseKey } from '../library/locale';
import type { AllergenChoice, CardContent } from '../model/card';
import { highestSeverity, severityOf } from '../model/choices';
import type { Holder } from '../model/holders';
import type { Line, Section, Term } from './composed';
import { section, type Writer } from './writer';

/**
 * A card claims only what it holds. Diets or intolerances alone never claim an allergy, and nor does
 * coeliac disease short of anaphylaxis.
 */
export function claimOf(choices: readonly AllergenChoice[]) {
  const allergens = withoutDiets(choices);
  if (allergens.length === 0 && choices.length > 0) return 'diet';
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

export function header(write: Writer, people: readonly CardContent[], intro: PhraseKey): Section[] {
  return section('header', [
    write.line('heading', `heading_${claimOf(people.flatMap(person => person.allergens))}`),
    holderLine(write, people),
    write.line('text', ['greeting', intro]),
  ]);
}

/** What some conditions ask for, beyond leaving a food out. */
export function precautions(write: Writer, allergens: AllergenChoice[]): Section[] {
  const lines = (['coeliac', 'alpha_gal', 'latex'] as const)
    .filter(code => allergens.some(allergen => allergen.allergenCode === code))
    .map(code => write.line('text', code));
  return section('precautions', lines);
}

/** Names those who carry an auto-injector, so that it is true whoever holds the card. */
export function injector(write: Writer, people: readonly CardContent[]): Section[] {
  const carriers = people
    .filter(person => person.carriesInjector)
    .map(person => write.person(person, people));
  const lines = write.list('text', 'injector', carriers);
  return section(
    'injector',
    lines.map(line => ({ ...line, iconKey: 'injector' }))
  );
}

/** `author` is for a family card. */
export function noteLines(write: Writer, note: string, author: Term[] = []): Line[] {
  const term = write.typed('untranslated', note);
  return term.text ? [write.line('text', 'note_header', [...author, term])] : [];
}

export function closing(write: Writer): Section[] {
  return section('closing', [write.line('text', 'closing')]);
}
