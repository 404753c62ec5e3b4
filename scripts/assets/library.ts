import { readLibrary, type LibraryData } from './libraryData';
import { wordProblems } from './libraryWords';

const codesOf = (entries: { code: string }[]) => new Set(entries.map(({ code }) => code));

function relationProblems({ allergens, foods }: LibraryData): string[] {
  const [allergenCodes, allCodes] = [codesOf(allergens), codesOf([...allergens, ...foods])];
  const unknown = (code: string, field: string, related: string[] = [], known = allCodes) =>
    related
      .filter(each => !known.has(each))
      .map(each => `"${code}" has the unknown code "${each}" in ${field}`);
  return [
    ...allergens.flatMap(({ code, parent, examples }) => [
      ...unknown(code, 'parent', parent ? [parent] : [], allergenCodes),
      ...unknown(code, 'examples', examples, allergenCodes),
    ]),
    ...foods.flatMap(({ code, contains, mayContain }) => [
      ...unknown(code, 'contains', contains),
      ...unknown(code, 'mayContain', mayContain),
    ]),
  ];
}

/** Any plain food is one that somebody must avoid. */
function plainFoodProblems({ allergens, foods }: LibraryData): string[] {
  const allergenCodes = codesOf(allergens);
  return foods
    .filter(({ code, plain }) => plain && code !== 'water' && !allergenCodes.has(code))
    .map(({ code }) => `the plain food "${code}" is not among the allergens`);
}

/** A cook knows shrimp and squid, and may not know crustaceans or molluscs. */
function memberProblems({ allergens }: LibraryData): string[] {
  const groups = codesOf(allergens.filter(({ examples }) => examples));
  return allergens.flatMap(({ code, examples = [] }) =>
    examples
      .filter(each => groups.has(each))
      .map(each => `"${code}" has the group "${each}" among its examples`)
  );
}

function hidingProblems(hiding: LibraryData['hiding'], library: LibraryData): string[] {
  const [allergenCodes, foodCodes] = [codesOf(library.allergens), codesOf(library.foods)];
  return Object.entries(hiding).flatMap(([allergen, examples]) => {
    if (!allergenCodes.has(allergen)) return `hiding lists the unknown allergen "${allergen}"`;
    return examples.flatMap(food => {
      const claim = `"${allergen}" is said to hide in "${food}"`;
      if (!foodCodes.has(food)) return `${claim}, which is an unknown food`;
      return library.clashes(food, allergen) ? [] : `${claim}, which does not clash with it`;
    });
  });
}

export function libraryProblems(library: LibraryData): string[] {
  const codes = [...codesOf([...library.allergens, ...library.foods])];
  const shared = [
    ...relationProblems(library),
    ...plainFoodProblems(library),
    ...memberProblems(library),
    ...hidingProblems(library.hiding, library),
  ];
  return [
    ...shared.map(problem => `data: ${problem}`),
    ...Object.entries(library.locales).flatMap(([lang, locale]) =>
      [
        ...wordProblems(locale, library.locales.en, codes),
        ...hidingProblems(locale.hiding, library),
      ].map(problem => `${lang}: ${problem}`)
    ),
  ];
}

export function failOn(subject: string, problems: string[]) {
  if (problems.length > 0)
    throw new Error([`${subject} must be corrected:`, ...problems].join('\n- '));
}

export function checkLibrary(library = readLibrary()) {
  failOn('modules/card-engine/library', libraryProblems(library));
}
