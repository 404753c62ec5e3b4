import type { Line, Section, Sheet } from '../../composition/composed';
import { hasRows, isBlock } from '../../composition/forbidden';
import { essentialsOf, shortened } from '../../composition/shorten';
import { section, Writer } from '../../composition/writer';
import { memoise } from '../../library/memoise';
import { sectionCuts, type Cuts } from './cuts';
import { SMALLEST_TYPE, USABLE_HEIGHT, type Paper, type Spacing } from './formats';
import { Ruler } from './ruler';
import { sectionHeight } from './sectionHeight';
import { tighterForms, withEnglishNamesOnly, withoutCourtesies } from './tighten';

/** One language's pages, and the size of their type in points. */
export type Layout = { typeSize: number; spacing: Spacing; pages: Section[][] };

const SIZE_STEP = 0.25;
/** A card of so few allergens gives up members before it takes a second page. */
const MOST_ON_ONE_PAGE = 5;

type Fits = (page: Section[]) => boolean;

function fitsAt(typeSize: number, ruler: Ruler, paper: Paper, isNumbered: boolean): Fits {
  const width = (paper.width - 2 * paper.margin) / typeSize;
  const room = (paper.height * USABLE_HEIGHT - paper.margin) / typeSize;
  const frame = { ruler, width, isNumbered };
  const heights = new Map<Section, number>();
  const heightOf = (section: Section) => {
    const height = heights.get(section) ?? sectionHeight(section, frame);
    heights.set(section, height);
    return height;
  };
  return page => page.reduce((sum, section) => sum + heightOf(section), 0) <= room;
}

/** The last of `count` ever harder tries that passes, or -1. */
function lastPassing(count: number, passes: (at: number) => boolean): number {
  let passed = -1;
  let failed = count;
  while (failed - passed > 1) {
    // Small steps first: a page takes few of a long list, and long tries cost the most.
    const middle = Math.min((passed + failed) >> 1, 2 * passed + 2);
    if (passes(middle)) passed = middle;
    else failed = middle;
  }
  return passed;
}

function largestType(from: number, paper: Paper, passes: (size: number) => boolean) {
  const sizeAt = (step: number) => from + step * SIZE_STEP;
  const step = lastPassing((paper.largestType - from) / SIZE_STEP + 1, at => passes(sizeAt(at)));
  return step < 0 ? null : sizeAt(step);
}

function longestCut(cuts: Cuts<Section>, page: Section[], fits: Fits) {
  return cuts.at(
    lastPassing(cuts.count, at => fits([...page, ...(cuts.at(at) ?? []).slice(0, 1)]))
  );
}

/** Every page starts with the heading and the name. A section is parted only if no page holds it. */
function fillPages([header, ...body]: Section[], fits: Fits): Section[][] {
  if (!header) return [];
  const top = { ...header, lines: header.lines.filter(({ role }) => role !== 'text') };
  const pages: Section[][] = [];
  let page = [header];
  const turn = () => {
    pages.push(page);
    page = [top];
  };
  const place = (section: Section): void => {
    if (fits([...page, section])) return void page.push(section);
    const isEmpty = page.length === 1;
    const cut =
      isEmpty || !fits([top, section])
        ? (longestCut(sectionCuts(section, false), page, fits) ??
          (isEmpty ? longestCut(sectionCuts(section, true), page, fits) : undefined))
        : undefined;
    if (cut) page.push(cut[0]);
    // What can be parted no further runs over the page's edge onto another, and is never hidden.
    else if (isEmpty) return void page.push(section);
    turn();
    place(cut?.[1] ?? section);
  };
  body.forEach(place);
  return [...pages, page];
}

/**
 * A page of safe foods can be handed over alone, so each one says on what condition they are safe.
 * It names the allergens, unless they would take over half of every page.
 */
function withStandingCondition(section: Section, sheet: Sheet, fits: Fits): Section {
  const [title, condition, ...foods] = section.lines;
  if (section.kind !== 'foods' || !title || !condition) return section;
  const lead = { ...section, lines: [title, condition] };
  const reminder = new Writer(sheet.lang, sheet.ownerLang).sentence('can_eat_reminder');
  const conditions: Line[] = fits([lead, lead])
    ? [{ ...condition, isRepeated: true }]
    : [{ ...condition, ...reminder, isRepeated: true }, condition];
  return { ...section, lines: [title, ...conditions, ...foods] };
}

function allergensOn(page: Section[] = []): number {
  const lists = page.filter(isBlock).flatMap(({ lines }) => lines.filter(hasRows));
  return lists.flatMap(({ terms }) => terms).length;
}

function onOnePage(sheet: Sheet, roomy: Ruler, dense: Ruler, paper: Paper): Layout | null {
  const fitting = (page: Section[], ruler: Ruler, from: number) => {
    const typeSize = largestType(from, paper, size => fitsAt(size, ruler, paper, false)(page));
    return typeSize === null ? null : { typeSize, spacing: ruler.spacing, pages: [page] };
  };
  const isShort =
    allergensOn(sheet.sections) <= MOST_ON_ONE_PAGE &&
    !sheet.sections.some(({ kind }) => kind === 'foods');
  const barest = tighterForms(essentialsOf(sheet, 'members'), isShort).slice(-1);
  const forms = [
    ...tighterForms(essentialsOf(sheet, 'mainExamples'), isShort),
    ...barest,
    ...(isShort ? barest.map(withEnglishNamesOnly) : []),
  ];
  let layout = fitting(sheet.sections, roomy, paper.easyType);
  for (const form of forms) {
    layout ??= fitting(form, roomy, SMALLEST_TYPE) ?? fitting(form, dense, SMALLEST_TYPE);
  }
  return layout;
}

/** The fullest form that has every allergen on its first page, if any has. Members may follow later. */
function formForPages(sheet: Sheet, fits: Fits) {
  const withMembers = { ...sheet, sections: essentialsOf(sheet, 'members') };
  const names = shortened(withMembers, 'names').sections;
  const forms = [
    ...tighterForms(essentialsOf(sheet, 'mainExamples'), false),
    ...tighterForms(withMembers.sections, false),
    ...tighterForms(names, true),
  ];
  const opening = (form: Section[]) => form.filter(each => each.kind === 'header' || isBlock(each));
  const found = [...forms, ...forms.slice(-1).map(withEnglishNamesOnly)].find(form =>
    fits(opening(form))
  );
  return { sections: found ?? withoutCourtesies(names), runsOn: !found };
}

/** One page if it can be, in the largest type. A page that lacks an allergen says that more follow. */
export function paginate(sheet: Sheet, paper: Paper): Layout {
  const roomy = new Ruler(sheet, paper.spacing);
  const ruler = paper.dense ? new Ruler(sheet, { ...paper.spacing, ...paper.dense }) : roomy;
  const single = onOnePage(sheet, roomy, ruler, paper);
  if (single) return single;

  const fitsTightly = fitsAt(paper.easyType, ruler, paper, true);
  const { sections, runsOn } = formForPages(sheet, fitsTightly);
  const parted = sections.map(each => withStandingCondition(each, sheet, fitsTightly));
  const more = section('alarm', [
    new Writer(sheet.lang, sheet.ownerLang).line('alarm', 'more_follow'),
  ]);
  const fitsWithNotice = (size: number): Fits => {
    const fits = fitsAt(size, ruler, paper, true);
    return page => fits(runsOn && page.some(isBlock) ? [...page, ...more] : page);
  };
  // The closing line is not worth a page of its own.
  const isWorthPrinting = (page: Section[]) => page[1]?.kind !== 'closing' || page.length > 2;
  const pagesAt = memoise((size: number) =>
    fillPages(parted, fitsWithNotice(size)).filter(isWorthPrinting)
  );
  const tightest = pagesAt(paper.easyType);
  // Larger type may add no page, and push no allergen off the first.
  const isAsGood = (pages: Section[][], size: number) =>
    pages.length <= tightest.length &&
    allergensOn(pages[0]) === allergensOn(tightest[0]) &&
    pages[0]?.length === tightest[0]?.length &&
    pages.every(fitsWithNotice(size));
  const typeSize =
    largestType(paper.easyType, paper, size => isAsGood(pagesAt(size), size)) ?? paper.easyType;
  const pages = pagesAt(typeSize).map((page, at, all) =>
    allergensOn(all.slice(at + 1).flat()) > 0 ? [...page, ...more] : page
  );
  return { typeSize, spacing: ruler.spacing, pages };
}
