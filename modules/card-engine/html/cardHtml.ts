import type { ComposedCard, Line, Section } from '../composition/composed';
import { section } from '../composition/writer';
import { sectionHtml } from './sectionHtml';
import { betweenSymbols, type IconShapes } from './symbols';

/** The card, then Can Eat as one block. The holder's name already stands at the top of the page. */
export function pageSections({ sections, canEat }: ComposedCard): Section[] {
  const foodLines: Line[] = [];
  for (const { kind, lines } of canEat.sections) {
    for (const line of lines) {
      if (line.role === 'holder') continue;
      foodLines.push(kind === 'header' ? { ...line, role: 'title' } : line);
    }
  }
  return [...sections, ...section('foods', foodLines)];
}

/** A whole card, for a page that has `CARD_CSS`. */
export function cardHtml(card: ComposedCard, iconShapes: IconShapes): string {
  const sections = pageSections(card);
  const words = sections.reduce((html, each) => html + sectionHtml(each, card), '');
  return betweenSymbols(words, sections, iconShapes);
}
