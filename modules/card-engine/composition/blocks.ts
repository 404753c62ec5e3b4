import { allergensByCode, hidingPlaces } from '../library/catalogue';
import { isDiet } from '../library/diets';
import type { AllergenChoice } from '../model/card';
import type { Line, Section, Sentence, Term } from './composed';
import { bySeverity, inCardOrder } from './order';
import { section, type Writer } from './writer';

/** Whom the rules speak of. `other` is true whoever holds the card. */
export type Subject = 'self' | 'other' | 'family';

export const SEVERITY_TITLES = {
  anaphylaxis: 'severe',
  allergy: 'allergy',
  intolerance: 'intolerance',
} as const;

const MOST_WITH_EXAMPLES = 8;

function membersOf(write: Writer, code: string): Sentence | null {
  const { category, examples, excludes } = allergensByCode.get(code) ?? {};
  const members = (excludes ?? examples)?.map(each => write.entry(each));
  if (!members) return null;
  const lead = excludes
    ? 'diet_excludes'
    : category === 'grains'
      ? 'gluten_members'
      : 'group_members';
  return { ...write.sentence(lead, members), kind: 'members' };
}

/** Where each allergen hides. A long card has fewer examples, and only for its worst allergens. */
function hidingOf(write: Writer, ordered: readonly AllergenChoice[]) {
  const hidden = ordered
    .map(({ allergenCode: code }) => ({
      code,
      foods: hidingPlaces(code ?? '', write.lang, write.region),
    }))
    .filter(({ foods }) => foods.length > 0)
    .slice(0, MOST_WITH_EXAMPLES);
  return new Map(
    hidden.map(({ code, foods }): [string | null, Sentence] => {
      const examples = foods.slice(0, hidden.length > 6 ? 3 : 4).map(food => write.entry(food));
      return [code, { ...write.sentence('hiding_foods', examples), kind: 'hiding' }];
    })
  );
}

/** The request names its allergens only where it is not about all those just above it. */
function crossContact(write: Writer, block: readonly AllergenChoice[]): Line[] {
  const flagged = block.filter(allergen => allergen.crossContact);
  if (flagged.length === 0) return [];
  const terms = flagged.map(allergen => write.choice(allergen));
  const line =
    flagged.length === block.length
      ? write.line('text', 'no_trace')
      : write.line('text', ['no_trace', 'no_trace_of'], terms);
  return [{ ...line, iconKey: 'cross_contact' }];
}

/**
 * A block for each severity, worst first, and then one for diets. `whoAvoids` is for a family card,
 * which says beside each allergen whose it is.
 */
export function blocks(
  write: Writer,
  all: readonly AllergenChoice[],
  subject: Subject,
  whoAvoids?: (allergen: AllergenChoice) => Sentence
): Section[] {
  const levels = bySeverity(all);
  const diets = inCardOrder(all.filter(isDiet));
  const hiding = hidingOf(write, [...levels.flatMap(level => level.allergens), ...diets]);

  const explained = (allergen: AllergenChoice): Term => {
    const code = allergen.allergenCode;
    const slaughter = (code === 'halal' || code === 'kosher') && write.sentence(`diet_${code}`);
    const remarks = [whoAvoids?.(allergen), hiding.get(code), slaughter];
    return {
      ...write.choice(allergen),
      detail: membersOf(write, code ?? ''),
      remarks: remarks.flatMap(remark => remark || []),
    };
  };

  const severityBlocks = levels.flatMap(({ severity, allergens }) => {
    const rule = severity === 'intolerance' ? 'avoid' : 'must_not_eat';
    const number = allergens.length === 1 ? '_one' : '';
    const lines = [
      write.line('title', SEVERITY_TITLES[severity]),
      write.line('forbidden', `${rule}_${subject}${number}`, allergens.map(explained)),
      ...crossContact(write, allergens),
    ];
    return section('severity', lines, severity);
  });
  if (diets.length === 0) return severityBlocks;
  const dietLines = [
    write.line('title', 'diet'),
    write.line('chosen', null, diets.map(explained)),
    ...crossContact(write, diets),
  ];
  return [...severityBlocks, ...section('diet', dietLines)];
}
