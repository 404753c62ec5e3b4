import type { Line, Section } from '../../composition/composed';
import { hasRows, isBlock, saidUnder } from '../../composition/forbidden';
import { signHtml } from '../sectionHtml';
import { boxed, stackHeight, type Piece } from './flow';
import { BORDER, MARK, MARK_GAP, type Spacing } from './formats';
import type { Ruler } from './ruler';

/** The page's width is in ems. */
export type Frame = { ruler: Ruler; width: number; isNumbered: boolean };

const DATE_WIDTH = 5.6;
const PAGE_NUMBER_WIDTH = 3.4;
const BASELINE_ROUNDING = 0.1;

/** A name with its members or its condition takes a paragraph of its own. */
function listParagraphs(line: Line, { ruler, width }: Frame): Piece[][] {
  const itemOf = line.role === 'allowed' ? ruler.allowedAt(width) : ruler.forbiddenAt(width);
  const paragraphs = [[...ruler.plain(1).words(line.text), ...ruler.english(line)]];
  if (!ruler.spacing.runIn) paragraphs.push([]);
  for (const term of line.terms) {
    if (saidUnder(term).length > 0 && !ruler.spacing.isDense)
      paragraphs.push([...itemOf(term)], []);
    else paragraphs[paragraphs.length - 1]?.push(...itemOf(term));
  }
  return paragraphs;
}

function bandPiece(line: Line, { ruler, width }: Frame): Piece {
  const { padding } = ruler.spacing;
  const beside = MARK + MARK_GAP + 2 * padding;
  const face = line.role === 'title' ? ruler.bold(1) : ruler.plain(1);
  const box = boxed([ruler.sentence(line, face, ruler.bold(1), width - beside)], width - beside);
  return { width: box.width + beside, height: box.height + padding };
}

function lineParagraphs(line: Line, section: Section, frame: Frame): Piece[][] {
  if (hasRows(line)) return listParagraphs(line, frame);
  // The anaphylaxis band has its line to itself, even where the others run in.
  if (section.severity === 'anaphylaxis') return [[bandPiece(line, frame)], []];
  if (signHtml(line, section)) return [[bandPiece(line, frame)]];
  const { ruler, width } = frame;
  const scale = line.role === 'heading' || line.role === 'holder' ? ruler.spacing.heading : 1;
  const face = (isBold: boolean) => (isBold ? ruler.bold(scale) : ruler.plain(scale));
  return [ruler.sentence(line, face(line.role !== 'text'), face(section.kind !== 'note'), width)];
}

/** Whether a line starts where the one before it ends. */
function runsOn(line: Line, section: Section, { runIn }: Spacing): boolean {
  if (line.role === 'heading' || line.role === 'holder') return true;
  return runIn && !line.iconKey && (section.kind === 'header' || isBlock(section));
}

/** Words narrower than estimated can pull a first name up to the rule's line, and make it taller. */
function earlyNameSlack({ kind, lines }: Section, { spacing, leading }: Ruler): number {
  const { runIn, icon } = spacing;
  const canSpread = runIn && kind === 'severity' && lines.some(({ terms }) => terms.length > 1);
  return canSpread ? Math.max(icon - leading, 0) : 0;
}

/** An upper estimate, in ems, of a section as `printCss` sets it, with the gap above it. */
export function sectionHeight(section: Section, page: Frame): number {
  const { ruler } = page;
  const { gap, padding } = ruler.spacing;
  const isHeader = section.kind === 'header';
  const isBoxed = isBlock(section) || section.kind === 'foods';
  const frame = isBoxed ? { ...page, width: page.width - 2 * (padding + BORDER) } : page;

  const corner = {
    width: DATE_WIDTH + (page.isNumbered ? PAGE_NUMBER_WIDTH : 0),
    height: ruler.leading,
  };
  const paragraphs: Piece[][] = [isHeader ? [corner] : []];
  for (const line of section.lines) {
    const [first = [], ...rest] = lineParagraphs(line, section, frame);
    if (!runsOn(line, section, ruler.spacing)) paragraphs.push([]);
    paragraphs[paragraphs.length - 1]?.push(...first);
    paragraphs.push(...rest);
  }
  const border = isBoxed ? 2 * (BORDER + padding) : 0;
  const around = (isHeader ? BASELINE_ROUNDING : gap) + border + earlyNameSlack(section, ruler);
  return stackHeight(paragraphs, frame.width) + around;
}
