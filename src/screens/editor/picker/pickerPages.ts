import type { TFunction } from 'i18next';
import { codeOf, isKnown, type Choice } from '@engine';
import type { Category } from './CategoryChips';
import type { PickerSource } from './tiles';

export type PickerList<T> = { title: string | null; choices: readonly T[] };

/** A category, or a list of its own: what is chosen so far, or a group's members. */
export type PickerPage<T> = Category | (PickerList<T> & { title: string });

export function categoriesOf({ entries }: PickerSource<Choice>): Category[] {
  return [...new Set(entries.map(entry => entry.category))];
}

type Context<T extends Choice> = {
  source: PickerSource<T>;
  choices: readonly T[];
  page: PickerPage<T>;
  t: TFunction;
};

/** What a picker lists: the search's results if there are any, or else the page. */
export function listsOf<T extends Choice>(
  { source, choices, page, t }: Context<T>,
  found: PickerSource<T>['entries'] | null
): Record<'matches' | 'guesses', PickerList<T>[]> {
  const list = (title: string | null, entries: readonly { code: string }[]) => ({
    title,
    choices: entries.map(({ code }) => source.choiceOf(code, null)),
  });
  if (found) {
    const guesses = found.filter(entry => entry.isGuess);
    const matches = found.filter(entry => !entry.isGuess);
    return { matches: [list(null, matches)], guesses: [list(t('picker.didYouMean'), guesses)] };
  }
  if (typeof page !== 'string') return { matches: [page], guesses: [] };
  const entries =
    page === 'common'
      ? source.common.map(code => ({ code }))
      : source.entries.filter(entry => entry.category === page);
  const ownWords = choices.filter(choice => !isKnown(codeOf(choice)));
  const matches = [
    { title: t('picker.categories.custom'), choices: ownWords },
    list(t(`picker.categories.${page}`), entries),
  ];
  return { matches, guesses: [] };
}
