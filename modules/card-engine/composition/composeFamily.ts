import type { AllergenChoice, CardContent } from '../model/card';
import { highestSeverity, severityOf, spellingKey } from '../model/choices';
import { groupsOver } from '../model/coverage';
import { groupByHolder } from '../model/holders';
import { mergeCards } from '../model/mergeCards';
import { blocks, SEVERITY_TITLES } from './blocks';
import { canEatSections } from './canEat';
import { composeCard } from './composeCard';
import type { ComposedCard, Sentence } from './composed';
import * as parts from './sections';
import { section, Writer } from './writer';

/** Those who avoid an allergen or its group. Whoever has it more mildly has their severity said. */
function whoAvoids(write: Writer, people: CardContent[], allergen: AllergenChoice): Sentence {
  const key = spellingKey(allergen);
  const names = people.flatMap(person => {
    const own = person.allergens.filter(each => spellingKey(each) === key);
    const held = [...own, ...groupsOver(allergen, person.allergens)];
    if (held.length === 0) return [];
    const name = write.person(person, people);
    const severity = highestSeverity(held);
    if (severity === severityOf(allergen)) return name;
    const title = write.sentence(SEVERITY_TITLES[severity]);
    const text = `${name.text} (${title.text})`;
    return { ...name, text, spoken: text, ownerText: `${name.ownerText} (${title.ownerText})` };
  });
  return { ...write.sentence('family_who', names), kind: 'people' };
}

/** Cards shown as one: what a shared dish must be free of, and who must avoid what. */
export function composeFamily(
  cards: [CardContent, ...CardContent[]],
  lang: string,
  ownerLang: string
): ComposedCard {
  const everyone = mergeCards(cards);
  const people = groupByHolder(cards).map(mergeCards);
  if (people.length === 1) return composeCard(everyone, lang, ownerLang);

  const write = new Writer(lang, ownerLang);
  const { allergens } = everyone;
  const notes = people.flatMap(person =>
    parts.noteLines(write, person.note, [write.person(person, people)])
  );
  const sections = [
    ...parts.header(write, people, 'intro_family'),
    ...blocks(write, allergens, 'family', allergen => whoAvoids(write, people, allergen)),
    ...parts.precautions(write, allergens),
    ...parts.injector(write, people),
    ...section('note', notes),
    ...parts.closing(write),
  ];
  const canEat = write.sheet(canEatSections(write, everyone, 'family', people));
  return { ...write.sheet(sections), canEat };
}
