import { composeCard } from '../../composition/composeCard';
import type { Sheet } from '../../composition/composed';
import { carerSection } from '../../composition/composeEmergency';
import { Writer } from '../../composition/writer';
import { matchLanguage } from '../../library/languages';
import type { CardContent } from '../../model/card';
import { pageSections } from '../cardHtml';
import { escapeHtml } from '../escapeHtml';
import { sectionHtml } from '../sectionHtml';
import { symbolsHtml, type IconShapes } from '../symbols';
import { leadingOf, MOST_PRINT_LANGUAGES, PAPERS, type Paper, type PrintFormat } from './formats';
import { paginate } from './paginate';
import { printCss } from './printCss';
import { printTitle } from './printFileName';

export type PrintOptions = {
  format: PrintFormat;
  languages: readonly string[];
  ownerLang: string;
  withCanEat: boolean;
};

/** The size is in points. */
export type PrintDocument = { html: string; width: number; height: number };

function pagesHtml(sheet: Sheet, paper: Paper): string {
  const { typeSize, pages } = paginate(sheet, paper);
  const style = `font-size:${typeSize}pt;line-height:${leadingOf(paper.spacing, sheet.lang).toFixed(2)}`;
  const open = `<article class="page" lang="${sheet.lang}" dir="${sheet.direction}" style="${style}">`;
  return pages
    .map((page, at) => {
      const number = pages.length > 1 ? `<p class="number">${at + 1}/${pages.length}</p>` : '';
      return `${open}${number}${page.map(section => sectionHtml(section, sheet)).join('')}</article>`;
    })
    .join('');
}

/** The card as pages of HTML to print, each language from a new page. */
export function printDocument(
  card: CardContent,
  options: PrintOptions,
  iconShapes: IconShapes
): PrintDocument {
  const languages = [...new Map(options.languages.map(tag => [matchLanguage(tag), tag])).values()];
  if (languages.length < 1 || languages.length > MOST_PRINT_LANGUAGES) {
    throw new RangeError(`A PDF has 1 to ${MOST_PRINT_LANGUAGES} languages.`);
  }
  const paper = PAPERS[options.format];
  const content = options.withCanEat ? card : { ...card, safeFoods: [] };
  const sheets = languages.map((lang): Sheet => {
    const composed = composeCard(content, lang, options.ownerLang);
    const isFullPage = options.format === 'a4' || options.format === 'letter';
    const forCarer = isFullPage ? carerSection(new Writer(lang, options.ownerLang), card) : [];
    return { ...composed, sections: [...pageSections(composed), ...forCarer] };
  });
  const sections = sheets.flatMap(sheet => sheet.sections);
  const html = [
    `<!doctype html><html lang="${sheets[0]?.lang}"><head><meta charset="utf-8">`,
    '<meta name="viewport" content="width=device-width,initial-scale=1">',
    `<title>${escapeHtml(printTitle(card, options.format))}</title>`,
    `<style>${printCss(paper)}</style></head><body>`,
    symbolsHtml(sections, iconShapes),
    ...sheets.map(sheet => pagesHtml(sheet, paper)),
    '</body></html>',
  ].join('');
  return { html, width: paper.width, height: paper.height };
}
