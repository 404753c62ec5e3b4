import type { CardContent } from '../model/card';
import { canEatSections } from './canEat';
import type { ComposedCard } from './composed';
import * as parts from './sections';
import { section, Writer } from './writer';

/** Decides every word of a card, its order and its language. Layouts add nothing to it. */
export function composeCard(card: CardContent, lang: string, ownerLang: string): ComposedCard {
  const write = new Writer(lang, ownerLang);
  const claim = parts.claimOf(card.allergens);
  const subject = parts.subjectOf(card.relationship);
  const sections = [
    ...section('header', [
      write.line('heading', `heading_${claim}`),
      parts.holderLine(write, [card]),
      write.line('text', `intro_${claim}_${card.relationship}`),
    ]),
    ...parts.severityBlocks(write, card.allergens, subject),
    ...parts.precautions(write, card.allergens),
    ...parts.injector(write, [card]),
    ...parts.hiding(write, card.allergens),
    ...section('note', parts.noteLines(write, card.note)),
    ...parts.closing(write),
  ];
  const canEat = write.sheet(canEatSections(write, card, subject, [card]));
  return { ...write.sheet(sections), canEat };
}
