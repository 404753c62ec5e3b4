import type { Section, Term } from '../composition/composed';
import { hasRows, saidUnder } from '../composition/forbidden';

/** An icon's shapes on a 32 by 32 grid. */
export type IconShapes = (iconKey: string) => string;

const STROKE = 'fill="none" stroke="currentColor" stroke-linecap="round" stroke-linejoin="round"';
const outlined = (path: string) => `<path ${STROKE} stroke-width="3" d="${path}"/>`;
const RING = 'M16 2a14 14 0 1 0 0 28 14 14 0 0 0 0-28';

/** Shapes that tell the blocks apart where there is no colour. */
const MARKS = {
  anaphylaxis: outlined('M10 2h12l8 8v12l-8 8H10l-8-8V10zM16 9v9m0 5v.1'),
  allergy: outlined('M16 3l14 26H2zM16 13v6m0 5v.1'),
  intolerance: outlined(`${RING}M9 16h14`),
  meal: outlined('M9 3v26M3 3v7a6 6 0 0 0 12 0V3M28 29V3c-5 3-7 9-7 15h7'),
  tick: `<circle cx="16" cy="16" r="16" fill="#14592B"/><g color="#fff">${outlined('M8 17l6 6 10-12')}</g>`,
  without: outlined(`${RING}M6.5 6.5l19 19`),
  // The slash is thin, so that the food behind it can still be made out.
  no: `<g ${STROKE}><path stroke-width="2.2" d="${RING}"/><path stroke-width="1.3" d="M6.2 6.2l19.6 19.6"/></g>`,
};

export type Mark = keyof typeof MARKS;

const TICK = '<use href="#mark-tick" x="18" y="18" width="14" height="14"/>';

export function markHtml(mark: Mark): string {
  return `<svg class="mark" aria-hidden="true"><use href="#mark-${mark}"/></svg>`;
}

export function iconHtml(iconKey: string, isForbidden: boolean, isTicked = false): string {
  const food = `<use href="#food-${iconKey}" x="5.5" y="5.5" width="21" height="21"/>`;
  const no = isForbidden ? '<use href="#mark-no"/>' : '';
  const disc = '<circle cx="16" cy="16" r="16" fill="#fff"/>';
  return `<svg class="icon" viewBox="0 0 32 32" aria-hidden="true">${disc}${food}${no}${isTicked ? TICK : ''}</svg>`;
}

const OPEN = '<svg class="symbols" aria-hidden="true">';
const CLOSE = '</svg>';

const symbol = (id: string, shapes: string) =>
  `<symbol id="${id}" viewBox="0 0 32 32">${shapes}</symbol>`;

const MARK_SYMBOLS = Object.entries(MARKS)
  .map(([mark, shapes]) => symbol(`mark-${mark}`, shapes))
  .join('');

/** Each icon of these sections once. */
function iconSymbols(sections: readonly Section[], iconShapes: IconShapes): string {
  const iconKeys = new Set<string>();
  const addAll = (terms: readonly Pick<Term, 'iconKey'>[]) =>
    terms.forEach(({ iconKey }) => iconKey && iconKeys.add(iconKey));
  for (const line of sections.flatMap(({ lines }) => lines)) {
    if (line.iconKey) iconKeys.add(line.iconKey);
    if (hasRows(line)) addAll(line.terms);
    for (const { kind, terms } of line.terms.flatMap(saidUnder))
      if (kind === 'members') addAll(terms);
  }
  return [...iconKeys].map(key => symbol(`food-${key}`, iconShapes(key))).join('');
}

/** The marks, and the icons of these sections. */
export function symbolsHtml(sections: readonly Section[], iconShapes: IconShapes): string {
  return OPEN + MARK_SYMBOLS + iconSymbols(sections, iconShapes) + CLOSE;
}

/** The icons are most of a page's bytes. They come last, so that no word waits for them. */
export function betweenSymbols(
  words: string,
  sections: readonly Section[],
  iconShapes: IconShapes
): string {
  return OPEN + MARK_SYMBOLS + CLOSE + words + OPEN + iconSymbols(sections, iconShapes) + CLOSE;
}
