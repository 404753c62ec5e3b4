import type { Line, Section, Sentence, Sheet, Term } from './composed';

export const isBlock = ({ kind }: Section) => kind === 'severity' || kind === 'diet';

/** A line whose terms are each drawn as a row, with a picture. */
export const hasRows = ({ role }: Pick<Line, 'role'>) =>
  role === 'forbidden' || role === 'chosen' || role === 'allowed';

/** All that is said under a name, in order. */
export function saidUnder({ detail, remarks = [] }: Term): Sentence[] {
  return detail ? [detail, ...remarks] : remarks;
}

/** Each term once. The first of two stands. */
export function distinctTerms(terms: readonly Term[]): Term[] {
  return terms.filter((term, at) => terms.findIndex(({ key }) => key === term.key) === at);
}

/** All that a dish must be free of, in card order: every allergen, and what each diet leaves out. */
export function forbiddenTerms({ sections }: Sheet): Term[] {
  const terms = sections
    .flatMap(({ lines }) => lines)
    .flatMap(({ role, terms }) => {
      if (role === 'chosen') return terms.flatMap(diet => diet.detail?.terms ?? []);
      return role === 'forbidden' ? terms : [];
    });
  return distinctTerms(terms.map(({ remarks: _remarks, ...term }) => term));
}
