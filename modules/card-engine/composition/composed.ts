import type { Direction, Language } from '../library/languages';
import type { Severity } from '../model/card';

/** The same words for the reader and for the owner. */
export type TextPair = {
  text: string;
  ownerText: string;
  /** Stands under words whose evidence is thin. For a list that is not in rows, it has the names too. */
  english?: string;
};

/** One item of a list: an allergen, a food, a note or a person's name. */
export type Term = TextPair & {
  key: string;
  /** `untranslated` and `person` are the owner's own text. Only the first carries the marker. */
  kind: 'library' | 'untranslated' | 'person';
  iconKey: string | null;
  spoken: string;
  /** What belongs to it: a group's members, what a diet leaves out, or "only if free of". */
  detail: Sentence | null;
  /** What else is said under it, such as whose it is and where it hides. */
  remarks?: Sentence[];
  /** A single plain food that clashes with nothing on the card. */
  isTicked?: true;
};

/** Words, then the list that fills their slot. Either may be empty. */
export type Sentence = TextPair & {
  terms: Term[];
  /** Members are drawn with their pictures. They and hiding places can give way to save room. */
  kind?: 'members' | 'hiding' | 'people';
};

/** The unit that is highlighted and played alone. */
export type Line = Sentence & {
  id: string;
  role:
    | 'heading'
    | 'holder'
    | 'title'
    | 'text'
    | 'forbidden'
    | 'chosen'
    | 'allowed'
    | 'alarm'
    | 'question';
  /** A pictogram that it begins with. */
  iconKey?: 'cross_contact' | 'injector';
  /** Printed again, like a title, on each page that its section runs on to. */
  isRepeated?: true;
};

export type Section = {
  kind:
    | 'header'
    | 'severity'
    | 'diet'
    | 'precautions'
    | 'injector'
    | 'member'
    | 'examples'
    | 'note'
    | 'closing'
    | 'foods'
    | 'conditional'
    | 'condition'
    | 'alarm';
  severity: Severity | null;
  lines: Line[];
};

/** Sections in reading order, with all that a layout needs to show or speak them. */
export type Sheet = {
  lang: Language;
  /** The language with the country that it was composed for, if any: es-MX. */
  tag: string;
  ownerLang: Language;
  direction: Direction;
  /** The "untranslated" marker, in the reader's language. */
  marker: string;
  sections: Section[];
};

export type ComposedCard = Sheet & {
  /** No sections where no food can be listed. */
  canEat: Sheet;
};
