import type { CardContent } from '../model/card';
import { blocks } from './blocks';
import { canEatSections } from './canEat';
import type { ComposedCard } from './composed';
import * as parts from './sections';
import { section, Writer } from './writer';

/** Decides every word of a card, its order and its language. Layouts add nothing to it. */
export function composeCard(card: CardContent, lang: string, ownerLang: string): ComposedCard {
  const write = new Writer(lang, ownerLang);
  const subject = card.relationship === 'self' ? 'self' : 'other';
  const about = card.relationship === 'child' ? 'child' : subject;
  const sections = [
    ...parts.header(write, [card], `intro_${parts.claimOf(card.allergens)}_${about}`),
    ...blocks(write, card.allergens, subject),
    ...parts.precautions(write, card.allergens),
    ...parts.injector(write, [card]),
    ...section('note', parts.noteLines(write, card.note)),
    ...parts.closing(write),
  ];
  const canEat = write.sheet(canEatSections(write, card, subject, [card]));
  return { ...write.sheet(sections), canEat };
}
