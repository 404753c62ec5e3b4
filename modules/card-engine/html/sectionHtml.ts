import type { Line, Section, Sentence, Sheet, Term, TextPair } from '../composition/composed';
import { hasRows, saidUnder } from '../composition/forbidden';
import { leadingIn } from '../composition/plainText';
import { rowOf } from '../library/languages';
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
    // Browsers break Thai and its neighbours between syllables, and half a name can be another food.
    const breaksAnywhere = rowOf(sheet.lang).isUnspaced && text.includes(' ');
    return breaksAnywhere ? text.replace(/\S+/g, '<span class="word">$&</span>') : text;
  }
  const typed = `<bdi lang="${sheet.ownerLang}">${text}</bdi>`;
  if (term.kind === 'person') return typed;
  return `${typed} <span class="marker">[${escapeHtml(sheet.marker)}]</span>`;
}

function englishHtml({ english }: TextPair): string {
  return english ? ` <span class="english"><bdi lang="en">${escapeHtml(english)}</bdi></span>` : '';
}

function detailHtml(term: Term, sheet: Sheet): string {
  return saidUnder(term).reduce(
    (html, each) =>
      `${html} <span class="detail ${each.kind ?? ''}">${sentenceHtml(each, sheet)}</span>`,
    ''
  );
}

/** A sentence's words and names, each with the punctuation that follows it. */
export function punctuated({ text, terms }: Sentence, sheet: Sheet) {
  const separator = rowOf(sheet.lang).separator.trim();
  return {
    lead: terms.length > 0 ? leadingIn(text) : text,
    names: terms.map((term, at) => ({
      term,
      after: saidUnder(term).length > 0 ? ' —' : at < terms.length - 1 ? separator : '',
    })),
  };
}

function sentenceHtml(sentence: Sentence, sheet: Sheet): string {
  const { lead, names } = punctuated(sentence, sheet);
  const picture = ({ iconKey }: Term) =>
    sentence.kind === 'members' && iconKey ? iconHtml(iconKey, true) : '';
  return (
    spaced(
      escapeHtml(lead),
      names,
      ({ term, after }) =>
        `<span class="name">${picture(term)}${nameHtml(term, sheet)}${after}</span>${detailHtml(term, sheet)}`
    ) + englishHtml(sentence)
  );
}

function listHtml(line: Line, sheet: Sheet): string {
  const { role, text, terms } = line;
  const items = spaced('', terms, term => {
    const icon = term.iconKey ? iconHtml(term.iconKey, role === 'forbidden', term.isTicked) : '';
    const item = `<span class="item">${icon}<span class="name">${nameHtml(term, sheet)}${englishHtml(term)}</span></span>`;
    return `<li${saidUnder(term).length > 0 ? ' class="explained"' : ''}>${item}${detailHtml(term, sheet)}</li>`;
  });
  const rule = text ? `<p class="rule">${escapeHtml(text)}${englishHtml(line)}</p> ` : '';
  const list = `${rule}<ul class="${role}">${items}</ul>`;
  return role === 'allowed' && !terms[0]?.isTicked
    ? `<div class="conditional">${list}</div>`
    : list;
}

function markOf(line: Line, section: Section): Mark | null {
  if (line.role === 'alarm') return 'allergy';
  if (section.kind === 'foods') return line.role === 'title' ? 'meal' : 'without';
  if (line.role !== 'title') return null;
  return section.kind === 'diet' ? 'meal' : section.severity;
}

/** The symbol or pictogram that a line begins with, or nothing. */
export function signHtml(line: Line, section: Section): string {
  if (line.iconKey) return iconHtml(line.iconKey, line.iconKey === 'cross_contact');
  const mark = markOf(line, section);
  return mark ? markHtml(mark) : '';
}

function lineHtml(line: Line, section: Section, sheet: Sheet): string {
  if (hasRows(line)) return listHtml(line, sheet);
  const tag = line.role === 'heading' ? 'h1' : line.role === 'title' ? 'h2' : 'p';
  const words = sentenceHtml(line, sheet);
  const sign = signHtml(line, section);
  return sign
    ? `<${tag} class="${line.role} band">${sign}<span>${words}</span></${tag}>`
    : `<${tag} class="${line.role}">${words}</${tag}>`;
}

export function sectionHtml(section: Section, sheet: Sheet): string {
  const classes = section.severity ? `${section.kind} ${section.severity}` : section.kind;
  const lines = spaced('', section.lines, line => lineHtml(line, section, sheet));
  return `<section class="${classes}" lang="${sheet.lang}" dir="${sheet.direction}">${lines}</section>`;
}
