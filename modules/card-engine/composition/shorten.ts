import type { Line, Section, Sentence, Sheet, Term } from './composed';
import { hasRows, isBlock, saidUnder } from './forbidden';

/** What stays in the blocks where room is short. Examples give way first, and then members. */
export const BREVITIES = ['whole', 'mainExamples', 'members', 'names'] as const;
export type Brevity = (typeof BREVITIES)[number];

const MAIN_EXAMPLES = 2;

function kept(sentence: Sentence, brevity: Brevity, isGravest: boolean): Sentence[] {
  if (sentence.kind === 'members' && brevity === 'names') return [];
  if (sentence.kind !== 'hiding' || brevity === 'whole') return [sentence];
  if (brevity !== 'mainExamples' || !isGravest) return [];
  const { terms } = sentence;
  return [
    terms.length > MAIN_EXAMPLES ? { ...sentence, terms: terms.slice(0, MAIN_EXAMPLES) } : sentence,
  ];
}

/**
 * The sheet with shorter blocks. What they give up follows in one section of kind `examples`, after
 * the blocks and their precautions.
 */
export function shortened(sheet: Sheet, brevity: Brevity): Sheet {
  const gravest = sheet.sections.find(isBlock);
  const moved: Line[] = [];

  const shorten = (term: Term, isGravest: boolean): Term => {
    const stay = saidUnder(term).flatMap(sentence => kept(sentence, brevity, isGravest));
    const gone = saidUnder(term).filter(sentence => !stay.includes(sentence));
    if (gone.length === 0) return term;
    const terms = [{ ...term, detail: null, remarks: gone }];
    moved.push({ id: `examples-${term.key}`, role: 'text', text: '', ownerText: '', terms });
    const detail = stay.find(sentence => sentence === term.detail) ?? null;
    return { ...term, detail, remarks: stay.filter(sentence => sentence !== detail) };
  };
  const sections = sheet.sections.map(section => {
    if (!isBlock(section)) return section;
    const lines = section.lines.map(line =>
      hasRows(line)
        ? { ...line, terms: line.terms.map(term => shorten(term, section === gravest)) }
        : line
    );
    return { ...section, lines };
  });
  if (moved.length === 0) return sheet;

  const leads = (section: Section) => isBlock(section) || section.kind === 'precautions';
  const at = sections.map(leads).lastIndexOf(true) + 1;
  const examples: Section = { kind: 'examples', severity: null, lines: moved };
  return { ...sheet, sections: [...sections.slice(0, at), examples, ...sections.slice(at)] };
}

/** The sections of a shorter sheet, for a code or a page that has no room below. */
export function essentialsOf(sheet: Sheet, brevity: Brevity): Section[] {
  return shortened(sheet, brevity).sections.filter(({ kind }) => kind !== 'examples');
}

/** A list without the sentence before it, for where its block's title must do. */
export function bareList({ english: _english, ...line }: Line): Line {
  return { ...line, text: '', ownerText: '' };
}
