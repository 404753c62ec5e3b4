import type { Line, Section, Term } from '../../composition/composed';
import { hasRows, isBlock } from '../../composition/forbidden';
import { bareList } from '../../composition/shorten';

type Step = (sections: Section[]) => Section[];

/** Enough for gluten to keep wheat, barley and rye. */
const MAIN_MEMBERS = 3;

/** Changes each block's list. `place` is the block's, from 0 for the gravest. */
const eachList =
  (change: (line: Line, place: number) => Line): Step =>
  sections => {
    const blocks = sections.filter(isBlock);
    return sections.map(section => {
      const place = blocks.indexOf(section);
      const lines = section.lines.map(line => (hasRows(line) ? change(line, place) : line));
      return place < 0 ? section : { ...section, lines };
    });
  };

const eachTerm = (change: (term: Term, isGravest: boolean, line: Line) => Term) =>
  eachList((line, place) => ({
    ...line,
    terms: line.terms.map((term, at) => change(term, place + at === 0, line)),
  }));

export const withoutCourtesies: Step = sections =>
  sections.flatMap(section => {
    if (section.kind !== 'header') return section.kind === 'closing' ? [] : section;
    return { ...section, lines: section.lines.filter(({ role }) => role !== 'text') };
  });

const withOneRule = eachList((line, place) => (place === 0 ? line : bareList(line)));

const withGravestExamples = eachTerm((term, isGravest) => ({
  ...term,
  remarks: term.remarks?.filter(({ kind }) => isGravest || kind !== 'hiding'),
}));

/** A group's members are examples. What a diet leaves out is not, so it stays whole. */
const withMembers = (count: (isGravest: boolean) => number) =>
  eachTerm((term, isGravest, { role }) => {
    if (!term.detail || role === 'chosen') return term;
    const terms = term.detail.terms.slice(0, count(isGravest));
    return { ...term, detail: terms.length > 0 ? { ...term.detail, terms } : null };
  });

/** The last resort, for a language that has English beside it. */
export const withEnglishNamesOnly: Step = sections =>
  sections.map(section => ({
    ...section,
    lines: section.lines.map(line => (isBlock(section) ? { ...line, english: undefined } : line)),
  }));

const KEEPING_MEMBERS = [withoutCourtesies, withGravestExamples, withOneRule];
const AT_ANY_COST = [
  ...KEEPING_MEMBERS,
  withMembers(() => MAIN_MEMBERS),
  eachList(bareList),
  withMembers(isGravest => (isGravest ? MAIN_MEMBERS : 0)),
  withMembers(() => 0),
];

/** These sections, and then ever shorter forms of them. None loses an allergen or a request. */
export function tighterForms(sections: Section[], mayLoseMembers: boolean): Section[][] {
  const forms = [sections];
  for (const step of mayLoseMembers ? AT_ANY_COST : KEEPING_MEMBERS) {
    forms.push(step(forms[forms.length - 1] ?? sections));
  }
  return forms;
}
