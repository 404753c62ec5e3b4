import {
  cardHtml,
  composeCard,
  composePartial,
  escapeHtml,
  OFFLINE_PREFIX,
  phrase,
  memoise,
  rowOf,
} from '@engine';
import type {
  CardContent,
  ComposedCard,
  DecodedCard,
  DecodeFailure,
  Language,
  PhraseKey,
} from '@engine';
import { iconShapes } from '@food-icons';
import { frame, say } from './frame';

const PROBLEMS = { broken: 'code_broken', tooLong: 'code_too_long' } as const;

const DAY_MS = 86_400_000;
const MOST_DAYS_KEPT = 1000;

const dayNameIn = memoise((lang: Language) => {
  const dates = new Intl.DateTimeFormat(new Intl.Locale(lang, { script: rowOf(lang).script }), {
    dateStyle: 'long',
    timeZone: 'UTC',
  });
  return memoise((day: number) => dates.format(day * DAY_MS), MOST_DAYS_KEPT);
});

function cardPage(card: ComposedCard, footer: string, code?: string): string {
  // The heading alone, so that no name stays in a stranger's browser history.
  const title = card.sections[0]?.lines[0]?.text ?? '';
  return frame({
    lang: card.lang,
    title,
    main: cardHtml(card, iconShapes),
    footer,
    code,
    isCard: true,
    cardLang: card.ownerLang,
  });
}

export function sharedPage(card: CardContent & { updatedAt: string }, lang: Language): string {
  const date = dayNameIn(lang)(Math.floor(Date.parse(card.updatedAt) / DAY_MS));
  const time = `<time datetime="${escapeHtml(card.updatedAt)}">${date}</time>`;
  const composed = composeCard(card, lang, card.primaryLanguage);
  return cardPage(composed, `${say('viewer_updated', lang)} · ${time}`);
}

export function pastedPage({ card, leftOut }: DecodedCard, code: string, lang: Language): string {
  const composed = composePartial(card, leftOut, lang, card.primaryLanguage);
  return cardPage(composed, say('code_snapshot', lang), code);
}

export function pasteForm(lang: Language, problem?: DecodeFailure['problem'], typed = ''): string {
  const invalid = problem ? ' aria-invalid="true" aria-describedby="problem"' : '';
  const main = [
    `<section><h1>${say('code_title', lang)}</h1></section><form method="post">`,
    `<label for="code">${say('code_label', lang)} <b dir="ltr">${OFFLINE_PREFIX}</b></label>`,
    `<textarea id="code" name="code" rows="6" dir="ltr" required autocomplete="off" autocapitalize="off" spellcheck="false"${invalid}>`,
    `${escapeHtml(typed)}</textarea>`,
    problem
      ? `<p id="problem" class="problem" role="alert">${say(PROBLEMS[problem], lang)}</p>`
      : '',
    `<button>${say('code_show', lang)}</button></form>`,
  ].join('');
  const title = phrase('code_title', lang);
  return frame({ lang, title, main, footer: say('code_not_stored', lang) });
}

/** In the reader's language with the English beneath, for a traveller who is shown the page. */
function notice(lang: Language, heading: PhraseKey, help?: PhraseKey): string {
  const block = (own: Language, tag: string) =>
    `<${tag}>${say(heading, own)}</${tag}>${help ? `<p>${say(help, own)}</p>` : ''}`;
  const english =
    lang === 'en' ? '' : `<section lang="en" dir="ltr">${block('en', 'h2')}</section>`;
  const main = `<section>${block(lang, 'h1')}</section>${english}`;
  return frame({ lang, title: phrase(heading, lang), main });
}

export function gonePage(lang: Language): string {
  return notice(lang, 'viewer_gone', 'viewer_gone_help');
}

export function failurePage(lang: Language): string {
  return notice(lang, 'viewer_failed');
}
