import { accentsOf, nameKey, SCRIPTS, SLOT } from '@engine';
import type { LocaleData } from './libraryData';

const SPEAKS_OF_INTOLERANCE = /intolerance|diet|^avoid_/;
/** Abbreviations that every script borrows: QR, XO, MSG. */
const BORROWED = /[A-Z]{2,}|\{\w+\}/g;

function keyProblems(kind: string, wanted: string[], texts: Map<string, string>): string[] {
  const known = new Set(wanted);
  return [
    ...wanted.filter(key => !texts.get(key)?.trim()).map(key => `${kind} "${key}" is missing`),
    ...[...texts.keys()].filter(key => !known.has(key)).map(key => `${kind} "${key}" is surplus`),
  ];
}

function slotProblems(phrases: Map<string, string>, english: LocaleData): string[] {
  const placeholders = (text: string) => (text.match(/\{[^}]*\}?|\}/g) ?? []).join(' ') || 'none';
  return [...phrases].flatMap(([key, text]) => {
    const [found, wanted] = [placeholders(text), placeholders(english.phrases[key] ?? text)];
    if (found !== wanted)
      return `phrase "${key}" has the placeholders ${found}, and needs ${wanted}`;
    return found === 'none' || (found === SLOT && text.endsWith(SLOT))
      ? []
      : `phrase "${key}" must end with its one ${SLOT}`;
  });
}

function sharedNames(names: Map<string, string>): string[] {
  const owners = new Map<string, string>();
  return [...names].flatMap(([code, name]) => {
    const key = nameKey(name) + accentsOf(name);
    const owner = owners.get(key);
    owners.set(key, code);
    return owner ? `"${owner}" and "${code}" are both named "${name}"` : [];
  });
}

/** The characters in some rows of a two-byte encoding. */
function charactersOf(encoding: string, firstRow: number, lastRow: number, firstCell: number) {
  const bytes: number[] = [];
  for (let row = firstRow; row <= lastRow; row++) {
    for (let cell = firstCell; cell < 0xff; cell++) {
      if (cell < 0x7f || cell > 0xa0) bytes.push(row, cell);
    }
  }
  return new TextDecoder(encoding).decode(Uint8Array.from(bytes));
}

// GB 2312 is the Simplified set, and the first level of Big5 the common Traditional characters.
const SIMPLIFIED = new Set(charactersOf('gbk', 0xb0, 0xf7, 0xa1));
const BIG5 = new Set(charactersOf('big5', 0xa4, 0xc5, 0x40));
const ALL_BIG5 = new Set(charactersOf('big5', 0xa4, 0xf9, 0x40));

function scriptProblem(text: string, script: string): string | null {
  const own = Object.values(SCRIPTS).find(rules => rules.script === script)?.letters;
  if (!own?.test(text)) return `is not in the script ${script}`;
  const letters = text.replace(BORROWED, '').match(/\p{L}/gu) ?? [];
  const foreign = letters.filter(letter => !own.test(letter) && letter !== '々');
  if (foreign.length > 0) return `holds letters of another script: ${foreign.join('')}`;
  if (script !== 'Hans' && script !== 'Hant') return null;
  const [kind, others, ours] =
    script === 'Hans'
      ? (['Traditional', BIG5, SIMPLIFIED] as const)
      : (['Simplified', SIMPLIFIED, ALL_BIG5] as const);
  const strays = letters.filter(letter => others.has(letter) && !ours.has(letter));
  return strays.length > 0 ? `holds ${kind} characters: ${strays.join('')}` : null;
}

function claimsOfAllergy(phrases: Map<string, string>, locale: LocaleData): string[] {
  const root = nameKey(locale.allergyRoot);
  return [...phrases]
    .filter(
      ([key, text]) =>
        root && SPEAKS_OF_INTOLERANCE.test(key) && nameKey(text.replace(SLOT, '')).includes(root)
    )
    .map(
      ([key]) => `phrase "${key}" is about an intolerance or a diet, but holds the word for allergy`
    );
}

/** What is wrong with one language's words. */
export function wordProblems(locale: LocaleData, english: LocaleData, codes: string[]): string[] {
  const names = new Map(Object.entries(locale.names));
  const spoken = new Map(Object.entries(locale.spoken ?? {}));
  const phrases = new Map(Object.entries(locale.phrases));
  const scripts = Object.entries({ name: names, 'spoken form': spoken, phrase: phrases }).flatMap(
    ([kind, texts]) =>
      [...texts].flatMap(([key, text]) => {
        const problem = text.trim() && scriptProblem(text, locale.script);
        return problem ? `${kind} "${key}" ${problem}` : [];
      })
  );
  return [
    ...keyProblems('name', codes, names),
    ...keyProblems('phrase', Object.keys(english.phrases), phrases),
    ...slotProblems(phrases, english),
    ...sharedNames(names),
    ...scripts,
    ...claimsOfAllergy(phrases, locale),
  ];
}
