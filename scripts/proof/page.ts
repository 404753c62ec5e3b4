import { ENDONYMS } from '@endonyms';
import {
  allergens,
  directionOf,
  escapeHtml,
  foods,
  hidingPlaces,
  localeOf,
  nameOf,
  rowOf,
  searchWordsOf,
  SLOT,
  type Entry,
  type Language,
} from '@engine';
import { iconSvg } from '@food-icons';
import type { Strings } from './interfaceStrings';

type Part = { title: string; advice: string; columns: string[]; rows: string[][] };

const STYLE = `
  body { max-width: 1200px; margin: 24px auto; padding: 0 16px; font: 16px/1.5 sans-serif; color: #161d1d }
  table { width: 100%; border-collapse: collapse; table-layout: fixed }
  th { position: sticky; top: 0; background: #e3eeec; text-align: start }
  th, td { padding: 6px 10px; border-bottom: 1px solid #bec9c7; vertical-align: top; overflow-wrap: anywhere }
  th:first-child { width: 15% }
  tr { break-inside: avoid }
  code, small { display: block; font-size: 13px; color: #4a5554 }
  svg { width: 40px; height: 40px }
  [contenteditable] { min-height: 100%; padding: 4px; border: 1px dashed #8a9694 }
  .own { font-size: 18px }
  td:nth-child(5) .own { font-size: 14px }`;

function partsOf(lang: Language, strings: { english: Strings; own: Strings }): Part[] {
  const [locale, english] = [localeOf(lang), localeOf('en')];
  const own = (text = '') =>
    `<div class="own" lang="${lang}" dir="${directionOf(lang)}">${escapeHtml(text)}</div>`;
  const label = (key: string) => `<code>${escapeHtml(key)}</code>`;
  const icon = ({ code, iconKey }: Entry) => iconSvg(iconKey) + label(code);
  const list = (codes: string[], each: Language) =>
    codes.map(code => nameOf(code, each)).join(rowOf(each).separator);
  const pair = ['Key', 'English', ENDONYMS[lang]];
  const texts = (source: Iterable<[string, string]>, translated: Strings) =>
    [...source].map(([key, text]) => [label(key), escapeHtml(text), own(translated.get(key))]);
  const names = (title: string, entries: Entry[]): Part => ({
    title,
    advice:
      'The name is printed on the card: it must be what a cook calls exactly this food. The voice reads the spoken form, if there is one. Synonyms are only searched, so add any that people type.',
    columns: [...pair, 'Spoken form', 'Synonyms'],
    rows: entries.map(entry => {
      const [name, spoken] = [locale.names[entry.code], locale.spoken?.[entry.code]];
      const also = escapeHtml(searchWordsOf(entry.code, 'en').join(', '));
      return [
        icon(entry),
        `${escapeHtml(entry.names.en)}<small>${also}</small>`,
        ...[name, spoken, searchWordsOf(entry.code, lang).join(rowOf(lang).separator)].map(text =>
          own(text)
        ),
      ];
    }),
  });

  return [
    {
      title: 'Phrases',
      advice: `Restaurant staff read these. Each must be polite, direct and true of a speaker of any gender. ${SLOT} stands for a list, and stays last.`,
      columns: pair,
      rows: texts(Object.entries(english.phrases), new Map(Object.entries(locale.phrases))),
    },
    names('Allergens', allergens),
    {
      title: 'Where allergens hide',
      advice: 'Are these the foods in which a local cook is most likely to overlook the allergen?',
      columns: pair,
      rows: allergens.flatMap(entry => {
        const places = hidingPlaces(entry.code, lang);
        const line = (each: Language) => `${entry.names[each]}: ${list(places, each)}`;
        return places.length > 0 ? [[icon(entry), escapeHtml(line('en')), own(line(lang))]] : [];
      }),
    },
    names(
      'Other foods',
      foods.filter(food => !allergens.some(({ code }) => code === food.code))
    ),
    {
      title: 'Interface',
      advice: "The card's owner reads these. Keep each {{placeholder}} as it is.",
      columns: pair,
      rows: strings.own.size > 0 ? texts(strings.english, strings.own) : [],
    },
  ].filter(({ rows }) => rows.length > 0);
}

function partHtml({ title, advice, columns, rows }: Part, at: number): string {
  const head = [...columns, 'Correction'].map(column => `<th>${escapeHtml(column)}</th>`).join('');
  const body = rows.map(
    cells =>
      `<tr><td>${cells.join('</td><td>')}</td><td><div contenteditable dir="auto"></div></td></tr>`
  );
  return `<h2 id="part-${at}">${title}</h2><p>${escapeHtml(advice)}</p>
<table><thead><tr>${head}</tr></thead><tbody>${body.join('\n')}</tbody></table>`;
}

/** Every word of a language beside the English, on a page that needs no other file. */
export function proofPage(lang: Language, strings: { english: Strings; own: Strings }): string {
  const parts = partsOf(lang, strings);
  const title = escapeHtml(`Proof sheet: ${ENDONYMS[lang]} (${lang})`);
  const contents = parts.map(
    (part, at) => `<li><a href="#part-${at}">${part.title}</a> (${part.rows.length})</li>`
  );
  return `<!doctype html>
<html lang="en"><head><meta charset="utf-8"><meta name="viewport" content="width=device-width">
<title>${title}</title><style>${STYLE}</style></head><body><h1>${title}</h1>
<p>A language model wrote this text. The parts are in order of importance. Type corrections in the
last column, and print the page to PDF before closing it: the page itself keeps nothing.</p>
<ol>${contents.join('')}</ol>
${parts.map(partHtml).join('\n')}</body></html>`;
}
