import type { Line, Section, Sentence, Sheet, Term } from '../composition/composed';
import { localeOf } from '../library/languages';
import { escapeHtml } from './escapeHtml';
import { iconHtml, markHtml, type Mark } from './symbols';

/** `first`, if any, and each item, a space apart. Unlike `join`, it copies no text at each level. */
function spaced<Item>(first: string, items: readonly Item[], htmlOf: (item: Item) => string) {
  let html = first;
  for (const item of items) html += html ? ` ${htmlOf(item)}` : htmlOf(item);
  return html;
}

function nameHtml(term: Term, sheet: Sheet): string {
  const text = escapeHtml(term.text);
  if (term.kind === 'library') {
    // Browsers break Thai between syllables, and half a name can be another food.
    const isThai = sheet.lang === 'th' && text.includes(' ');
    return isThai ? text.replace(/\S+/g, '<span class="word">$&</span>') : text;
  }
  const typed = `<bdi lang="${sheet.ownerLang}">${text}</bdi>`;
  if (term.kind === 'person') return typed;
  return `${typed} <span class="marker">[${escapeHtml(sheet.marker)}]</span>`;
}

function detailHtml({ detail }: Term, sheet: Sheet): string {
  return detail ? ` <span class="detail">${sentenceHtml(detail, sheet)}</span>` : '';
}

/** A sentence's words and names, each with the punctuation that follows it. */
export function punctuated({ text, terms }: Sentence, sheet: Sheet) {
  const separator = localeOf(sheet.lang).separator.trim();
  return {
    lead: terms.length > 0 && /[^:：]$/.test(text) ? `${text}:` : text,
    names: terms.map((term, at) => ({
      term,
      after: term.detail ? ' —' : at < terms.length - 1 ? separator : '',
    })),
  };
}

function sentenceHtml(sentence: Sentence, sheet: Sheet): string {
  const { lead, names } = punctuated(sentence, sheet);
  return spaced(
    escapeHtml(lead),
    names,
    ({ term, after }) =>
      `<span class="name">${nameHtml(term, sheet)}${after}</span>${detailHtml(term, sheet)}`
  );
}

function listHtml({ role, text, terms }: Line, sheet: Sheet): string {
  const items = spaced('', terms, term => {
    const icon = term.iconKey ? iconHtml(term.iconKey, role === 'forbidden', term.isTicked) : '';
    const item = `<span class="item">${icon}<span class="name">${nameHtml(term, sheet)}</span></span>`;
    return `<li${term.detail ? ' class="explained"' : ''}>${item}${detailHtml(term, sheet)}</li>`;
  });
  const rule = text ? `<p class="rule">${escapeHtml(text)}</p> ` : '';
  const list = `${rule}<ul class="${role}">${items}</ul>`;
  return role === 'allowed' && !terms[0]?.isTicked
    ? `<div class="conditional">${list}</div>`
    : list;
}

/** The symbol that a line begins with, if any. */
export function markOf(line: Line, section: Section): Mark | null {
  if (line.role === 'alarm') return 'allergy';
  if (section.kind === 'foods') return line.role === 'title' ? 'meal' : 'without';
  return line.role === 'title' ? section.severity : null;
}

function lineHtml(line: Line, section: Section, sheet: Sheet): string {
  if (line.role === 'forbidden' || line.role === 'allowed') return listHtml(line, sheet);
  const tag = line.role === 'heading' ? 'h1' : line.role === 'title' ? 'h2' : 'p';
  const words = sentenceHtml(line, sheet);
  const mark = markOf(line, section);
  return mark
    ? `<${tag} class="${line.role} band">${markHtml(mark)}<span>${words}</span></${tag}>`
    : `<${tag} class="${line.role}">${words}</${tag}>`;
}

export function sectionHtml(section: Section, sheet: Sheet): string {
  const classes = section.severity ? `${section.kind} ${section.severity}` : section.kind;
  const lines = spaced('', section.lines, line => lineHtml(line, section, sheet));
  return `<section class="${classes}" lang="${sheet.lang}" dir="${sheet.direction}">${lines}</section>`;
}
