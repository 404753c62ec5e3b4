import type { CardContent } from '../model/card';
import { groupByHolder } from '../model/holders';
import { mergeCards } from '../model/mergeCards';
import { canEatSections } from './canEat';
import { composeCard } from './composeCard';
import type { ComposedCard, Section } from './composed';
import { bySeverity } from './order';
import * as parts from './sections';
import { section, Writer } from './writer';

function member(write: Writer, person: CardContent, people: CardContent[]): Section[] {
  const avoided = bySeverity(person.allergens).map(({ severity, allergens }) => {
    const terms = allergens.map(allergen => write.choice(allergen));
    return write.line('text', parts.SEVERITY_TITLES[severity], terms);
  });
  return section('member', [
    parts.holderLine(write, [person], people),
    ...avoided,
    ...parts.noteLines(write, person.note),
  ]);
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
  const sections = [
    ...section('header', [
      write.line('heading', `heading_${parts.claimOf(allergens)}`),
      parts.holderLine(write, people),
      write.line('text', 'intro_family'),
    ]),
    ...parts.severityBlocks(write, allergens, 'family'),
    ...parts.precautions(write, allergens),
    ...parts.injector(write, people),
    ...section('member', [write.line('title', 'family_members')]),
    ...people.flatMap(person => member(write, person, people)),
    ...parts.hiding(write, allergens),
    ...parts.closing(write),
  ];
  const canEat = write.sheet(canEatSections(write, everyone, 'family', people));
  return { ...write.sheet(sections), canEat };
}
