import { CUSTOM_ALLERGEN_ICON, CUSTOM_FOOD_ICON, isKnown, nameOf } from '../library/catalogue';
import { directionOf, matchLanguage, rowOf, type Language } from '../library/languages';
import { localeOf, type PhraseKey } from '../library/locale';
import { memoise } from '../library/memoise';
import { countryOfTag, regionOf, tagOf, type Region } from '../library/regions';
import type { Choice, Severity } from '../model/card';
import { codeOf, spellingKey, typedName } from '../model/choices';
import { personKey, type Holder } from '../model/holders';
import { cleanParagraphs, nameKey } from '../model/text';
import type { Line, Section, Sentence, Sheet, Term } from './composed';
import { hasRows } from './forbidden';

export const SLOT = '{allergen}';

/** Courtesies and examples. Their English would push the allergens off the first screen. */
const IS_NO_RULE = /^(?:heading|greeting|closing|hiding|note_header|family_who|injector)/;

const phrasesIn = memoise((lang: Language) => {
  const templates = Object.entries(localeOf(lang).phrases);
  return new Map(templates.map(([key, text]) => [key, text.replace(SLOT, '').trimEnd()]));
});

const wordsIn = memoise((lang: Language) =>
  memoise((code: string) => {
    const text = nameOf(code, lang);
    return { text, spoken: localeOf(lang).spoken?.[code] ?? text };
  })
);

/** A phrase without its slot, which always comes last. */
export function phrase(key: PhraseKey, lang: Language): string {
  const text = phrasesIn(lang).get(key);
  if (text === undefined) throw new RangeError(`There is no phrase "${key}".`);
  return text;
}

export function choiceName(choice: Choice, lang: Language): string {
  const code = codeOf(choice);
  return isKnown(code) ? nameOf(code, lang) : typedName(choice);
}

export function choiceIcon(choice: Choice): string {
  const code = codeOf(choice);
  if (isKnown(code)) return code;
  return 'allergenCode' in choice ? CUSTOM_ALLERGEN_ICON : CUSTOM_FOOD_ICON;
}

export function section(kind: Section['kind'], lines: Line[], severity: Severity | null = null) {
  return lines.length > 0 ? [{ kind, severity, lines }] : [];
}

/** Makes the parts of a sheet in the reader's and the owner's language at once. */
export class Writer {
  readonly lang: Language;
  readonly ownerLang: Language;
  /** Where the sheet is read, if the reader's tag says: its words and dishes then lead. */
  readonly country: string | undefined;
  readonly region: Region | undefined;
  private readonly needsEnglish: boolean;
  private lineCount = 0;

  constructor(lang: string, ownerLang: string) {
    this.lang = matchLanguage(lang);
    this.country = countryOfTag(lang);
    this.region = regionOf(this.lang, this.country);
    this.ownerLang = matchLanguage(ownerLang);
    this.needsEnglish = rowOf(this.lang).hasThinEvidence === true;
  }

  entry(code: string): Term {
    const local = this.region?.names[code];
    const { text, spoken } = local ? { text: local, spoken: local } : wordsIn(this.lang)(code);
    return {
      key: code,
      kind: 'library',
      text,
      ownerText: wordsIn(this.ownerLang)(code).text,
      spoken,
      iconKey: code,
      detail: null,
      ...(this.needsEnglish && { english: nameOf(code, 'en') }),
    };
  }

  typed(kind: 'untranslated' | 'person', typed: string): Term {
    const text = cleanParagraphs(typed);
    return { key: text, kind, text, ownerText: text, spoken: text, iconKey: null, detail: null };
  }

  /** A name, and beside a namesake the relationship too: "Alex (child)". */
  person(holder: Holder, among: readonly Holder[]): Term {
    const term = { ...this.typed('person', holder.holderName), key: personKey(holder) };
    const hasNamesake = among.some(
      other => nameKey(other.holderName) === nameKey(term.text) && personKey(other) !== term.key
    );
    if (!hasNamesake) return term;
    const remark = this.sentence(`person_${holder.relationship}`);
    const text = `${term.text} ${remark.text}`;
    return { ...term, text, spoken: text, ownerText: `${term.text} ${remark.ownerText}` };
  }

  choice(choice: Choice): Term {
    const code = codeOf(choice);
    if (isKnown(code)) return this.entry(code);
    const term = this.typed('untranslated', typedName(choice));
    return { ...term, key: spellingKey(choice), iconKey: choiceIcon(choice) };
  }

  /** Several keys are said one after another. */
  sentence(key: PhraseKey | PhraseKey[] | null, terms: Term[] = []): Sentence {
    const keys = [key ?? []].flat();
    const textIn = (lang: Language) =>
      keys
        .map(each => phrase(each, lang))
        .join(' ')
        .replace(/。 /g, '。');
    const sentence = { text: textIn(this.lang), ownerText: textIn(this.ownerLang), terms };
    if (!this.needsEnglish || keys.some(each => IS_NO_RULE.test(each))) return sentence;
    const names = terms.flatMap(term => term.english ?? []).join(', ');
    return { ...sentence, english: `${textIn('en')} ${names}`.trim() };
  }

  line(role: Line['role'], key: PhraseKey | PhraseKey[] | null, terms: Term[] = []): Line {
    const words = this.sentence(key, hasRows({ role }) ? [] : terms);
    return { id: `line-${this.lineCount++}`, role, ...words, terms };
  }

  /** A line that is said only if it has something to list. */
  list(role: Line['role'], key: PhraseKey | null, terms: Term[]): Line[] {
    return terms.length > 0 ? [this.line(role, key, terms)] : [];
  }

  sheet(sections: Section[]): Sheet {
    const { lang, ownerLang } = this;
    const marker = phrase('untranslated', lang);
    return {
      lang,
      tag: tagOf(lang, this.country),
      ownerLang,
      direction: directionOf(lang),
      marker,
      sections,
    };
  }
}
