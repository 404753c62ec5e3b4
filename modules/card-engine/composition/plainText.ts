import { rowOf } from '../library/languages';
import type { ComposedCard, Line, Sentence, Sheet, Term } from './composed';
import { hasRows, saidUnder } from './forbidden';

/** Keeps typed text from reordering the words around it, where either runs right to left. */
export function isolate(text: string, sheet: Pick<Sheet, 'direction'>): string {
  const mixed = sheet.direction === 'rtl' || /[\u0590-\u08ff]/.test(text);
  return mixed ? `\u2068${text}\u2069` : text;
}

/** Words as they stand before a list. Khmer, Amharic and Armenian have colons of their own. */
export function leadingIn(text: string): string {
  return /[^:：៖፦፡՝-]$/.test(text) ? `${text}:` : text;
}

function termText(term: Term, sheet: Sheet, english?: string): string {
  const name = term.kind === 'library' ? term.text : isolate(term.text, sheet);
  const remark = term.kind === 'untranslated' ? sheet.marker : english && isolate(english, sheet);
  const marked = remark ? `${name} [${remark}]` : name;
  return [marked, ...saidUnder(term).map(each => sentenceText(each, sheet))].join(' — ');
}

function sentenceText({ text, terms, english }: Sentence, sheet: Sheet): string {
  const list = terms.map(term => termText(term, sheet)).join(rowOf(sheet.lang).separator);
  const words = text && list ? `${leadingIn(text)} ${list}` : text + list;
  return english ? `${words} [${isolate(english, sheet)}]` : words;
}

export function lineText(line: Line, sheet: Sheet): string {
  if (!hasRows(line)) return sentenceText(line, sheet);
  const items = line.terms.map(term => `• ${termText(term, sheet, term.english)}`);
  return [sentenceText({ ...line, terms: [] }, sheet), ...items].filter(Boolean).join('\n');
}

/** Every line that staff read: for a whole card, Can Eat too. */
export function plainText(sheet: Sheet | ComposedCard): string {
  const sections = [...sheet.sections, ...('canEat' in sheet ? sheet.canEat.sections : [])];
  return sections
    .map(({ lines }) => lines.map(line => lineText(line, sheet)).join('\n'))
    .join('\n\n');
}
