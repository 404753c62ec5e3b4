import { LIMITS, type CardContent, type FoodChoice } from '../model/card';
import { choiceKey, spellingKey } from '../model/choices';
import { withGroupSeverities } from '../model/coverage';
import { contentOf } from '../model/edits';
import { mergeCards } from '../model/mergeCards';
import { characterCount } from '../model/text';
import { withoutBlockedFoods, type Addition } from './additions';

type Versions = readonly [CardContent, ...CardContent[]];

function allFoods(versions: Versions): FoodChoice[] {
  const foods = versions.flatMap(version => version.safeFoods);
  return [...new Map(foods.map(food => [spellingKey(food), food])).values()];
}

/** Each line once, so that two notes which grew from one do not say it twice. */
function allNotes(versions: Versions): string {
  const lines = [...new Set(versions.flatMap(version => version.note.split('\n')))];
  return lines
    .filter(line => !lines.some(other => other !== line && other.startsWith(line)))
    .join('\n');
}

function fitsOneCard(content: CardContent): boolean {
  const holds = (list: 'allergens' | 'safeFoods') =>
    content[list].length <= LIMITS[list] &&
    new Set(content[list].map(choiceKey)).size === content[list].length;
  return holds('allergens') && holds('safeFoods') && characterCount(content.note) <= LIMITS.note;
}

/**
 * The card that ends a conflict: all that any version has, under the first one's name, without the
 * foods that an allergen now blocks. Null if that is more than a card can hold.
 */
export function joinVersions(versions: Versions): Addition | null {
  const merged = contentOf({ ...mergeCards([...versions]), safeFoods: allFoods(versions) });
  const allergens = withGroupSeverities(merged.allergens);
  const joined = withoutBlockedFoods({ ...merged, allergens, note: allNotes(versions) });
  return fitsOneCard(joined.content) ? joined : null;
}

/** What `these` versions have that `those` lack, or hold less strictly. */
export function onlyIn(these: Versions, those: Versions) {
  const other = mergeCards([...those]);
  const both = mergeCards([other, ...these]);
  const held = new Map(other.allergens.map(allergen => [spellingKey(allergen), allergen]));
  const foods = new Set(allFoods(those).map(spellingKey));
  return {
    allergens: both.allergens.filter(allergen => {
      const known = held.get(spellingKey(allergen));
      return known?.severity !== allergen.severity || known.crossContact !== allergen.crossContact;
    }),
    carriesInjector: both.carriesInjector !== other.carriesInjector,
    notes: [...new Set(these.map(({ note }) => note))].filter(
      note => !those.some(version => version.note.startsWith(note))
    ),
    safeFoods: allFoods(these).filter(food => !foods.has(spellingKey(food))),
  };
}
