import type { Sheet } from '../../composition/composed';
import { carerSection } from '../../composition/composeEmergency';
import { composeFamily } from '../../composition/composeFamily';
import { Writer } from '../../composition/writer';
import { matchLanguage } from '../../library/languages';
import type { CardContent } from '../../model/card';
import { groupByHolder } from '../../model/holders';
import { mergeCards } from '../../model/mergeCards';
import { pageSections } from '../cardHtml';
import { escapeHtml } from '../escapeHtml';
import { sectionHtml } from '../sectionHtml';
import { symbolsHtml, type IconShapes } from '../symbols';
import { leadingOf, MOST_PRINT_LANGUAGES, PAPERS, type Paper, type PrintFormat } from './formats';
import { paginate } from './paginate';
import { printCss, spacingStyle } from './printCss';
import { printTitle } from './printFileName';

export type PrintOptions = {
  format: PrintFormat;
  languages: readonly string[];
  ownerLang: string;
  withCanEat: boolean;
};

/** The size is in points. */
export type PrintDocument = { html: string; width: number; height: number; pageCount: number };

type Printed = CardContent & { updatedAt?: string };

/** The date is year, month and day, which every country reads alike. */
function pagesHtml(sheet: Sheet, paper: Paper, date: string): string[] {
  const { typeSize, spacing, pages } = paginate(sheet, paper);
  const style = `font-size:${typeSize}pt;line-height:${leadingOf(spacing, sheet.lang).toFixed(2)};${spacingStyle(spacing)}`;
  const open = `<article class="page" lang="${sheet.lang}" dir="${sheet.direction}" style="${style}">`;
  return pages.map((page, at) => {
    const number = pages.length > 1 ? ` <b class="number">${at + 1}/${pages.length}</b>` : '';
    const corner = `<p class="corner" dir="ltr">${escapeHtml(date)}${number}</p>`;
    return `${open}${corner}${page.map(section => sectionHtml(section, sheet)).join('')}</article>`;
  });
}

/** A card, or several as a family card, as pages of HTML to print, each language from a new page. */
export function printDocument(
  printed: Printed | [Printed, ...Printed[]],
  options: PrintOptions,
  iconShapes: IconShapes
): PrintDocument {
  const languages = [...new Map(options.languages.map(tag => [matchLanguage(tag), tag])).values()];
  if (languages.length < 1 || languages.length > MOST_PRINT_LANGUAGES) {
    throw new RangeError(`A PDF has 1 to ${MOST_PRINT_LANGUAGES} languages.`);
  }
  const paper = PAPERS[options.format];
  const cards: [Printed, ...Printed[]] = Array.isArray(printed) ? printed : [printed];
  const people = groupByHolder(cards).map(mergeCards);
  const date = cards
    .map(({ updatedAt = '' }) => updatedAt.slice(0, 10))
    .sort()
    .pop();
  const sheets = languages.map((lang): Sheet => {
    const composed = composeFamily(cards, lang, options.ownerLang);
    const isFullPage = options.format === 'a4' || options.format === 'letter';
    const forCarer = isFullPage ? carerSection(new Writer(lang, options.ownerLang), people) : [];
    return {
      ...composed,
      sections: [...(options.withCanEat ? pageSections(composed) : composed.sections), ...forCarer],
    };
  });
  const sections = sheets.flatMap(sheet => sheet.sections);
  const pages = sheets.flatMap(sheet => pagesHtml(sheet, paper, date ?? ''));
  const html = [
    `<!doctype html><html lang="${sheets[0]?.lang}"><head><meta charset="utf-8">`,
    '<meta name="viewport" content="width=device-width,initial-scale=1">',
    `<title>${escapeHtml(printTitle(cards, options.format))}</title>`,
    `<style>${printCss(paper)}</style></head><body>`,
    symbolsHtml(sections, iconShapes),
    ...pages,
    '</body></html>',
  ].join('');
  return { html, width: paper.width, height: paper.height, pageCount: pages.length };
}
